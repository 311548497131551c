import json
from typing import Any

from django.conf import settings
from django.core.management.base import BaseCommand

from apps.cities.models import City

# The app bundles the same file, so both sides know a city by the same id.
CITIES_PATH = settings.BASE_DIR.parent / "assets" / "data" / "cities.json"


class Command(BaseCommand):
    help = "Load the bundled cities if the table is empty."

    def handle(self, *args: Any, **options: Any) -> None:
        if City.objects.exists():
            return
        cities = City.objects.bulk_create(
            City(
                id=record["id"],
                name=record["name"],
                state=record["state"],
                lat=record["lat"],
                lon=record["lon"],
                former_names=record["formerNames"],
            )
            for record in json.loads(CITIES_PATH.read_text(encoding="utf-8"))
        )
        if options["verbosity"]:
            self.stdout.write(f"Loaded {len(cities)} cities.")
