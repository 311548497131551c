from django.apps import AppConfig


class FuelConfig(AppConfig):
    name = "apps.fuel"

    def ready(self) -> None:
        from apps.cities.models import City
        from apps.core.content import track_content_changes
        from apps.core.models import ContentKind

        # A city's position decides which prices it falls back to.
        track_content_changes(ContentKind.FUEL, [*self.get_models(), City])
