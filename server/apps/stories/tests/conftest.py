from datetime import UTC, datetime

import pytest


@pytest.fixture(autouse=True)
def _set_time(time_machine):
    time_machine.move_to(datetime(2027, 1, 10, 6, 0, tzinfo=UTC), tick=False)
