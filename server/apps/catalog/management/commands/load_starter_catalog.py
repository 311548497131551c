from pathlib import Path
from typing import Any

from django.core.management import call_command
from django.core.management.base import BaseCommand
from django.db import transaction

from apps.catalog.models import Brand

DATA_DIRECTORY = Path(__file__).resolve().parents[2] / "data"
FILE_NAMES_BY_TABLE = {
    "catalog.brand": "brands.csv",
    "catalog.vehiclemodel": "models.csv",
    "catalog.variant": "variants.csv",
}


class Command(BaseCommand):
    help = "Import the starter brands, models and variants if the catalogue is empty."

    @transaction.atomic
    def handle(self, **options: Any) -> None:
        if Brand.objects.exists():
            return
        for table, file_name in FILE_NAMES_BY_TABLE.items():
            call_command(
                "import_table",
                table,
                DATA_DIRECTORY / file_name,
                stdout=self.stdout,
                verbosity=options["verbosity"],
            )
