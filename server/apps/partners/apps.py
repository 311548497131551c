from django.apps import AppConfig


class PartnersConfig(AppConfig):
    name = "apps.partners"

    def ready(self) -> None:
        from apps.core.content import track_content_changes
        from apps.core.models import ContentKind

        track_content_changes(ContentKind.PARTNERS, self.get_models())
