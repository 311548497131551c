import pytest
import time_machine
from django.core.management import call_command


@pytest.fixture(autouse=True)
def _load_starter_rules(db):
    call_command("load_starter_cities", verbosity=0)
    call_command("load_starter_pricing", verbosity=0)
    with time_machine.travel("2027-01-10T12:00:00+05:30"):
        yield
