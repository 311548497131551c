from datetime import date, timedelta

import pytest

from apps.cities.tests.factories import CityFactory
from apps.fuel.tests.factories import FuelPriceFactory


def test_record_has_every_field(client):
    FuelPriceFactory(cng=89, cng_date=date(2026, 10, 13), source_name="Test feed")

    assert client.get("/fuel?cityId=pune").json() == [
        {
            "cityId": "pune",
            "date": "2027-01-10",
            "petrol": 111.9,
            "diesel": 98.55,
            "cng": 89,
            "cngDate": "2026-10-13",
            "sourceName": "Test feed",
        }
    ]


def test_absent_values_are_null(client):
    FuelPriceFactory()

    [record] = client.get("/fuel?cityId=pune").json()

    assert (record["cng"], record["cngDate"], record["sourceName"]) == (None, None, None)


def test_latest_30_priced_days_are_listed_newest_first(client, django_assert_num_queries):
    for index in range(35):
        FuelPriceFactory(date=date(2026, 12, 26) - timedelta(days=2 * index))

    with django_assert_num_queries(4):
        dates = [record["date"] for record in client.get("/fuel?cityId=pune").json()]

    assert (len(dates), dates[0], dates[-1]) == (30, "2026-12-26", "2026-10-29")


def test_day_without_cng_keeps_the_preceding_price_with_its_date(client):
    for day, cng in [(7, None), (8, 89), (9, None), (10, None)]:
        FuelPriceFactory(date=date(2027, 1, day), cng=cng)

    records = client.get("/fuel?cityId=pune").json()

    assert [(record["cng"], record["cngDate"]) for record in records] == [
        (89, "2027-01-08"),
        (89, "2027-01-08"),
        (89, None),
        (None, None),
    ]


def test_unpriced_city_gets_the_nearest_priced_city_in_its_state(client):
    CityFactory(name="Palghar", lat=19.697, lon=72.765)
    FuelPriceFactory(city=CityFactory(name="Vapi", state="Gujarat", lat=19.8, lon=72.8))
    FuelPriceFactory(city__name="Pune")
    FuelPriceFactory(city__name="Mumbai")

    assert [record["cityId"] for record in client.get("/fuel?cityId=palghar").json()] == ["mumbai"]


def test_priced_city_keeps_its_prices_when_another_city_has_the_same_position(client):
    FuelPriceFactory(city__name="Akurdi")
    FuelPriceFactory(city__name="Pune")

    assert client.get("/fuel?cityId=pune").json()[0]["cityId"] == "pune"


def test_state_without_prices_gives_an_empty_list(client):
    CityFactory(name="Panaji", state="Goa")
    FuelPriceFactory()

    assert client.get("/fuel?cityId=panaji").json() == []


@pytest.mark.parametrize("query", ["", "cityId=", "cityId=atlantis", "cityId=%00", "cityId=पुणे"])
def test_invalid_city_id_is_named_in_a_400(client, query):
    response = client.get(f"/fuel?{query}")

    assert response.status_code == 400
    assert response.json()["detail"].startswith("cityId: ")


def test_edit_shows_on_the_next_request(client):
    price = FuelPriceFactory()
    client.get("/fuel?cityId=pune")

    price.petrol = 112
    price.save()

    assert client.get("/fuel?cityId=pune").json()[0]["petrol"] == 112
