from django.apps import AppConfig


class PricingConfig(AppConfig):
    name = "apps.pricing"
    verbose_name = "On-road prices"

    def ready(self) -> None:
        from apps.cities.models import City
        from apps.core.content import track_content_changes
        from apps.core.models import ContentKind

        # A rule is selected by the city's state, so city edits also change the estimates.
        track_content_changes(ContentKind.PRICING, [*self.get_models(), City])
