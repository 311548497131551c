import json
import threading
from datetime import UTC, date, datetime
from decimal import Decimal
from http.server import BaseHTTPRequestHandler, HTTPServer

import pytest
from django.core.management import CommandError, call_command
from hypothesis import given
from hypothesis import strategies as st

from apps.core.content import get_content_versions
from apps.core.models import ContentKind
from apps.fuel.models import FuelPrice
from apps.fuel.price_lists import parse_entries
from apps.fuel.tasks import refresh_fuel_prices
from apps.fuel.tests.factories import FuelPriceFactory, build_entry, build_price_list


class FeedHandler(BaseHTTPRequestHandler):
    def do_GET(self):
        if self.server.status is None:
            return
        body = self.server.body
        self.send_response(self.server.status)
        self.end_headers()
        self.wfile.write(body if isinstance(body, bytes) else json.dumps(body).encode())


@pytest.fixture
def feed(settings):
    """A feed server that answers with its `status` and `body`; status None disconnects."""
    with HTTPServer(("127.0.0.1", 0), FeedHandler) as server:
        server.status, server.body = 200, build_price_list(build_entry())
        settings.FUEL_FEED_URL = f"http://127.0.0.1:{server.server_port}/feed?key=secret-key"
        settings.ADMINS = [("", "staff@example.com")]
        threading.Thread(target=server.serve_forever, args=(0.01,)).start()
        yield server
        server.shutdown()


def list_prices_of_today():
    prices = FuelPrice.objects.filter(date=date(2027, 1, 10))
    return [(price.city_id, str(price.petrol)) for price in prices]


def test_prices_are_stored_under_current_city_ids_without_mail(feed, mailoutbox):
    feed.body = build_price_list(
        build_entry(city="POONA", state=None), build_entry(city="Bombay", petrol="111.21", cng=89)
    )

    refresh_fuel_prices.delay()

    assert list_prices_of_today() == [("mumbai", "111.21"), ("pune", "111.90")]
    assert mailoutbox == []


def test_second_run_changes_nothing(feed):
    refresh_fuel_prices()
    versions = get_content_versions([ContentKind.FUEL])

    refresh_fuel_prices()

    assert FuelPrice.objects.count() == 1
    assert get_content_versions([ContentKind.FUEL]) == versions


def test_midday_correction_replaces_the_morning_price(feed, client):
    refresh_fuel_prices()
    client.get("/fuel?cityId=pune")
    feed.body = build_price_list(build_entry(petrol=112.4))

    refresh_fuel_prices()

    assert [record["petrol"] for record in client.get("/fuel?cityId=pune").json()] == [112.4]


def test_price_that_staff_entered_is_kept(feed):
    FuelPriceFactory(petrol=Decimal("110.00"))

    refresh_fuel_prices()

    assert list_prices_of_today() == [("pune", "110.00")]


def test_today_is_the_date_in_india(feed, time_machine):
    time_machine.move_to(datetime(2027, 1, 9, 19, 0, tzinfo=UTC))

    refresh_fuel_prices()

    assert list_prices_of_today() == [("pune", "111.90")]


@pytest.mark.parametrize(
    ("entry", "expected_report"),
    [
        (build_entry(petrol=11.19), "petrol 11.19 of 'Pune': A price must be between 40 and 200"),
        (build_entry(diesel=9855), "diesel 9855 of 'Pune': A price must be between 40 and 200"),
        (build_entry(cng=0), "cng 0 of 'Pune': A price must be between 40 and 200"),
        (build_entry(petrol="NaN"), "petrol 'NaN' of 'Pune': A valid number is required."),
        (build_entry(diesel=None), "diesel None of 'Pune': This field may not be null."),
        (build_entry(cngDate="2027-01-09"), "A CNG date needs a CNG price."),
        (build_entry(city="Maharashtra"), 'No city is named "Maharashtra".'),
        (None, "An entry must be an object."),
    ],
)
def test_invalid_entry_is_skipped_and_reported(feed, mailoutbox, entry, expected_report):
    feed.body = build_price_list(entry, build_entry(city="Mumbai"))

    refresh_fuel_prices()

    assert list_prices_of_today() == [("mumbai", "111.90")]
    assert mailoutbox[0].body.startswith("Skipped prices[0]: ")
    assert expected_report in mailoutbox[0].body


def test_city_that_is_listed_twice_is_skipped(feed, mailoutbox):
    feed.body = build_price_list(build_entry(), build_entry(city="Poona", petrol=108))

    refresh_fuel_prices()

    assert list_prices_of_today() == []
    assert "Pune, Maharashtra is listed 2 times." in mailoutbox[0].body


def test_swapped_petrol_and_diesel_are_skipped_as_too_large_a_change(feed, mailoutbox):
    FuelPriceFactory(date=date(2027, 1, 9))
    feed.body = build_price_list(build_entry(petrol=98.55, diesel=111.9))

    refresh_fuel_prices()

    assert list_prices_of_today() == []
    assert "petrol 98.55 differs by more than 10% from 111.90 on 2027-01-09." in mailoutbox[0].body


def test_price_older_than_a_week_does_not_block_a_large_change(feed):
    FuelPriceFactory(date=date(2027, 1, 2), petrol=90)

    refresh_fuel_prices()

    assert list_prices_of_today() == [("pune", "111.90")]


def test_outdated_feed_is_stored_under_its_own_date_and_reported(feed, mailoutbox):
    feed.body = build_price_list(build_entry(), date="2026-12-26")

    refresh_fuel_prices()

    assert FuelPrice.objects.get().date == date(2026, 12, 26)
    assert mailoutbox[0].body == "The feed is out of date: its prices are for 2026-12-26."


@pytest.mark.parametrize(
    ("status", "body", "expected_report"),
    [
        (503, b"", "HTTP status 503"),
        (None, b"", "RemoteProtocolError"),
        (200, b"<html>Checking your browser</html>", "not valid JSON"),
        (200, b"\xff\xff\xff", "not valid JSON"),
        (200, b" " * 2_000_001, "larger than 2000000 bytes"),
        (200, [], "wrong format"),
        (200, b"null", "wrong format"),
        (200, build_price_list(), "This list may not be empty."),
        (200, build_price_list(build_entry(), date="2027-01-11"), "2027-01-11 is in the future."),
    ],
    ids=range(9),
)
def test_failed_feed_keeps_the_last_prices_and_mails_staff(
    feed, mailoutbox, caplog, status, body, expected_report
):
    price = FuelPriceFactory(date=date(2027, 1, 9))
    feed.status, feed.body = status, body

    refresh_fuel_prices()

    [mail] = mailoutbox
    assert list(FuelPrice.objects.all()) == [price]
    assert expected_report in mail.body
    assert "secret-key" not in mail.body + caplog.text


def test_task_does_nothing_without_a_feed_url(feed, settings, mailoutbox):
    settings.FUEL_FEED_URL = ""

    refresh_fuel_prices()

    assert (list_prices_of_today(), mailoutbox) == ([], [])


def test_command_prints_the_counts(feed, capsys):
    call_command("refresh_fuel_prices")

    assert capsys.readouterr().out == "1 created, 0 updated, 0 unchanged.\n"


def test_command_fails_when_the_feed_fails(feed):
    feed.status = 500

    with pytest.raises(CommandError, match="Problems in the feed: 1"):
        call_command("refresh_fuel_prices")


json_values = st.one_of(
    st.none(), st.booleans(), st.integers(), st.floats(), st.text(), st.lists(st.none(), max_size=1)
)
entry_keys = st.sampled_from(["city", "state", "petrol", "diesel", "cng", "cngDate"])


@given(overrides=st.dictionaries(entry_keys, json_values, max_size=2))
def test_any_entry_gives_either_a_price_or_errors(overrides):
    prices, errors = parse_entries(
        [build_entry(**overrides)], date=date(2027, 1, 10), source_name="Test feed"
    )

    assert bool(prices) != bool(errors)
