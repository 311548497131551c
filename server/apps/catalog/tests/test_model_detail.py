import datetime

import pytest
import time_machine

from apps.catalog.tests.factories import (
    OfferFactory,
    ReviewFactory,
    VariantFactory,
    VehicleModelFactory,
)

pytestmark = pytest.mark.django_db


def get_detail(client, slug="tata-nexon"):
    return client.get(f"/models/{slug}").json()


def test_specs_are_display_text_without_unknown_values(client, nexon):
    VariantFactory(model=nexon, power_bhp="118.30", torque_nm=170, seats=5, brakes="Disc")

    assert get_detail(client)["variants"][0]["specs"] == {
        "Fuel": "Petrol",
        "Transmission": "Manual",
        "Engine": "1,197 cc",
        "Power": "118.3 bhp",
        "Torque": "170 Nm",
        "Seats": "5",
        "Brakes": "Disc",
    }


def test_cng_mileage_is_not_comparable_with_litres(client, nexon):
    VariantFactory(model=nexon, fuel="cng", mileage_kmpl=24)

    figures = get_detail(client)["variants"][0]["figures"]

    assert (figures["mileageKmpl"], figures["mileageKmPerKg"]) == (None, 24)


def test_cng_bike_tank_is_in_kilograms(client):
    VariantFactory(model__slug="freedom", model__brand__segment="bike", fuel="cng", fuel_tank_l=2)

    assert get_detail(client, "freedom")["variants"][0]["specs"]["Fuel tank"] == "2 kg"


def test_electric_headline_is_the_longest_range(client, nexon):
    VariantFactory(model=nexon, fuel="electric", range_km=275)
    VariantFactory(model=nexon, fuel="electric", range_km=489)

    assert get_detail(client)["efficiency"] == {"value": 489, "unit": "km"}


def test_unnamed_variant_shows_the_model_name(client, nexon):
    VariantFactory(model=nexon, name="")

    assert get_detail(client)["variants"][0]["name"] == "Nexon"


def test_key_features_are_a_list(client):
    VehicleModelFactory(slug="tata-nexon", key_features="Sunroof\r\n\r\n Six airbags ")

    assert get_detail(client)["keyFeatures"] == ["Sunroof", "Six airbags"]


def test_model_website_overrides_the_brand(client):
    VehicleModelFactory(
        slug="tata-nexon",
        website_url="https://example.com/model",
        brand__website_url="https://example.com/brand",
    )

    assert get_detail(client)["brandUrl"] == "https://example.com/model"


def test_offer_is_shown_through_its_last_day_in_india(client, nexon):
    OfferFactory(model=nexon, valid_until=datetime.date(2027, 1, 31))

    with time_machine.travel("2027-01-31T23:59:00+05:30"):
        last_day_count = len(get_detail(client)["offers"])
    with time_machine.travel("2027-02-01T00:01:00+05:30"):
        next_day_count = len(get_detail(client)["offers"])

    assert (last_day_count, next_day_count) == (1, 0)


@pytest.mark.parametrize("slug", ["unknown", "a%00b"])
def test_unknown_model_is_404(client, slug):
    assert get_detail(client, slug) == {"code": "not_found", "detail": "No model has this id."}


@pytest.mark.parametrize("row_count", [1, 10])
def test_query_count_does_not_grow_with_rows(client, nexon, django_assert_num_queries, row_count):
    for factory in (VariantFactory, OfferFactory, ReviewFactory):
        factory.create_batch(row_count, model=nexon)

    with django_assert_num_queries(7):
        get_detail(client)
