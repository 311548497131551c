from django.apps import AppConfig


class CatalogConfig(AppConfig):
    name = "apps.catalog"
    verbose_name = "Catalogue"

    def ready(self) -> None:
        from apps.catalog.models import DailySearchCount
        from apps.core.content import track_content_changes
        from apps.core.models import ContentKind

        content_models = [model for model in self.get_models() if model is not DailySearchCount]
        track_content_changes(ContentKind.CATALOG, content_models)
