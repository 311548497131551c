from typing import Any

from django.core.management import BaseCommand, call_command
from django.db import transaction

# In dependency order.
COMMAND_NAMES = (
    "load_starter_cities",
    "load_starter_catalog",
    "load_starter_pricing",
    "load_starter_stories",
)


class Command(BaseCommand):
    help = "Load the cities, catalogue, tax rules and stories into tables that are empty."

    @transaction.atomic
    def handle(self, *args: Any, **options: Any) -> None:
        for command_name in COMMAND_NAMES:
            call_command(command_name, verbosity=options["verbosity"], stdout=self.stdout)
