from celery import shared_task
from django.conf import settings

from apps.fuel.feed import refresh_from_feed


@shared_task
def refresh_fuel_prices() -> None:
    """Read the feed. Without `FUEL_FEED_URL`, staff enter or import the prices instead."""
    if settings.FUEL_FEED_URL:
        refresh_from_feed(url=settings.FUEL_FEED_URL)
