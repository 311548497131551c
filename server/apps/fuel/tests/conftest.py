from datetime import UTC, datetime

import pytest

from apps.cities.tests.factories import CityFactory


@pytest.fixture(autouse=True)
def _set_date_and_cities(db, time_machine):
    time_machine.move_to(datetime(2027, 1, 10, 1, 0, tzinfo=UTC))
    CityFactory(name="Pune", former_names=["Poona"])
    CityFactory(name="Mumbai", former_names=["Bombay"], lat=19.073, lon=72.883)
