import datetime
from zoneinfo import ZoneInfo

import pytest
from django.core.cache import caches

PATH = "/lookup/MH12AB1234"


@pytest.fixture(autouse=True)
def _freeze_time(time_machine):
    moment = datetime.datetime(2027, 1, 10, 23, 0, 15, tzinfo=ZoneInfo("Asia/Kolkata"))
    time_machine.move_to(moment, tick=False)


def test_client_past_its_rate_is_told_when_to_retry(client, gateway, settings):
    settings.LOOKUP_RATES = ["1/min"]
    client.get(PATH)

    response = client.get(PATH)

    assert (response.status_code, response.json()["code"]) == (429, "throttled")
    assert response["Retry-After"] == "45"
    assert len(gateway.requests) == 2


def test_malformed_number_uses_up_no_limit(client, gateway, settings):
    settings.LOOKUP_RATES = ["1/min"]
    settings.LOOKUP_DAILY_LIMIT = 1
    client.get("/lookup/12345")

    assert client.get(PATH).status_code == 200


def test_throttled_client_does_not_use_up_the_daily_limit(client, gateway, settings):
    settings.LOOKUP_RATES = ["1/min"]
    settings.LOOKUP_DAILY_LIMIT = 2
    for _ in range(3):
        client.get(PATH, REMOTE_ADDR="192.0.2.1")

    assert client.get(PATH, REMOTE_ADDR="192.0.2.2").status_code == 200


def test_daily_limit_spans_clients_and_outlives_the_caches(client, gateway, settings):
    settings.LOOKUP_DAILY_LIMIT = 1
    client.get(PATH, REMOTE_ADDR="192.0.2.1")
    for cache in caches.all():
        cache.clear()

    response = client.get(PATH, REMOTE_ADDR="192.0.2.2")

    assert (response.status_code, response["Retry-After"]) == (429, "3585")
    assert len(gateway.requests) == 2


def test_daily_limit_resets_at_midnight_in_india(client, gateway, settings, time_machine):
    settings.LOOKUP_DAILY_LIMIT = 1
    client.get(PATH)
    time_machine.shift(datetime.timedelta(hours=1))

    assert client.get(PATH).status_code == 200
