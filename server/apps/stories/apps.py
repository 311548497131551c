from django.apps import AppConfig


class StoriesConfig(AppConfig):
    name = "apps.stories"

    def ready(self) -> None:
        from apps.core.content import track_content_changes
        from apps.core.models import ContentKind

        track_content_changes(ContentKind.STORIES, self.get_models())
