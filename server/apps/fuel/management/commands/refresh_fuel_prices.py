from typing import Any

from django.conf import settings
from django.core.management.base import BaseCommand, CommandError

from apps.fuel.feed import refresh_from_feed


class Command(BaseCommand):
    help = "Read the feed at FUEL_FEED_URL now. Exits with status 1 if it has any problem."

    def handle(self, *args: Any, **options: Any) -> None:
        if not settings.FUEL_FEED_URL:
            raise CommandError("Set FUEL_FEED_URL.")
        counts, problems = refresh_from_feed(url=settings.FUEL_FEED_URL)
        self.stdout.write(
            f"{counts.created_count} created, {counts.updated_count} updated, "
            f"{counts.unchanged_count} unchanged."
        )
        if problems:
            raise CommandError(f"Problems in the feed: {len(problems)}.")
