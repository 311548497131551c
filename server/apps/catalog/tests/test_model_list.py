import datetime

import pytest

from apps.catalog.tests.factories import (
    BrandFactory,
    ReviewFactory,
    VariantFactory,
    VehicleModelFactory,
)

pytestmark = pytest.mark.django_db


def list_ids(client, query=""):
    return [model["id"] for model in client.get(f"/models?{query}").json()]


def test_model_carries_what_the_app_needs_offline(client):
    brand = BrandFactory(website_url="https://example.com/tata")
    model = VehicleModelFactory(slug="tata-nexon", name="Nexon", brand=brand, sales_rank=4)
    VariantFactory(model=model, name="Pure+", fuel="diesel", ex_showroom=927_000, mileage_kmpl=23)
    VariantFactory(model=model, name="Smart", mileage_kmpl="17.44", price_as_of="2026-04-01")
    for rating in (5, 5, 4):
        ReviewFactory(model=model, rating=rating)

    assert client.get("/models").json() == [
        {
            "id": "tata-nexon",
            "segment": "car",
            "brand": "Tata",
            "name": "Nexon",
            "bodyType": "suv",
            "imageUrls": [],
            "brandUrl": "https://example.com/tata",
            "testDriveUrl": None,
            "tags": ["popular"],
            "ranks": {"popular": 1, "mostSearched": None, "upcoming": None, "recommended": None},
            "isSearchRankMeasured": False,
            "recommendedReason": None,
            "launchDate": None,
            "priceMin": 800_000,
            "priceMax": 927_000,
            "priceDate": "2026-04-01",
            "rating": 4.7,
            "reviewCount": 3,
            "efficiency": {"value": 17.44, "unit": "km/L"},
            "variants": [
                {
                    "id": "tata-nexon--smart",
                    "name": "Smart",
                    "fuel": "petrol",
                    "transmission": "Manual",
                    "exShowroom": 800_000,
                },
                {
                    "id": "tata-nexon--pure-plus",
                    "name": "Pure+",
                    "fuel": "diesel",
                    "transmission": "Manual",
                    "exShowroom": 927_000,
                },
            ],
        }
    ]


def test_upcoming_model_hides_its_prices(client):
    VariantFactory(model__status="upcoming")

    [model] = client.get("/models").json()

    assert (model["priceMin"], model["priceMax"], model["variants"]) == (None, None, [])


def test_price_filter_does_not_reveal_an_upcoming_price(client):
    VariantFactory(model__status="upcoming")

    assert list_ids(client, "min=800000&max=800000") == []


@pytest.mark.parametrize(
    ("query", "expected_ids"),
    [
        ("", ["activa", "nexon"]),
        ("segment=&tag=&brand=&bodyType=&fuel=&min=&max=", ["activa", "nexon"]),
        ("segment=bike", ["activa"]),
        ("brand=tata", ["nexon"]),
        ("bodyType=scooter", ["activa"]),
        ("fuel=diesel", ["nexon"]),
        ("min=80001", ["nexon"]),
        ("max=80000", ["activa"]),
        ("fuel=diesel&max=1000000", []),
        ("fuel=diesel&min=1200000&max=1200000", ["nexon"]),
        ("min=900000&max=1100000", []),
        ("min=99999999999999999999", []),
    ],
)
def test_filters_match_one_variant(client, query, expected_ids):
    nexon = VehicleModelFactory(slug="nexon")
    VariantFactory(model=nexon, ex_showroom=800_000)
    VariantFactory(model=nexon, ex_showroom=1_200_000, fuel="diesel")
    honda = BrandFactory(name="Honda", segment="bike")
    activa = VehicleModelFactory(slug="activa", brand=honda, body_type="scooter")
    VariantFactory(model=activa, ex_showroom=80_000)

    assert list_ids(client, query) == expected_ids


@pytest.mark.parametrize(
    ("query", "expected_detail"),
    [
        ("segment=truck", 'segment: "truck" is not a valid choice.'),
        ("tag=new", 'tag: "new" is not a valid choice.'),
        ("bodyType=van", 'bodyType: "van" is not a valid choice.'),
        ("fuel=coal", 'fuel: "coal" is not a valid choice.'),
        ("min=cheap", "min: A valid integer is required."),
        ("max=-1", "max: Ensure this value is greater than or equal to 0."),
        ("min=9&max=5", "min: 9 is greater than max (5)."),
        ("brand=a%00", "brand: Null characters are not allowed."),
    ],
)
def test_invalid_filter_is_named(client, query, expected_detail):
    response = client.get(f"/models?{query}")

    assert (response.status_code, response.json()["detail"]) == (400, expected_detail)


def test_popular_follows_sales_rank(client):
    VehicleModelFactory(slug="a", sales_rank=7)
    VehicleModelFactory(slug="b", sales_rank=2)
    VehicleModelFactory(slug="unranked")
    VehicleModelFactory(slug="upcoming", sales_rank=1, status="upcoming")

    assert list_ids(client, "tag=popular") == ["b", "a"]


def test_upcoming_is_ordered_by_month_with_unannounced_last(client):
    VehicleModelFactory(slug="a", status="upcoming")
    VehicleModelFactory(slug="b", status="upcoming", expected_launch=datetime.date(2027, 6, 1))
    VehicleModelFactory(slug="c", status="upcoming", expected_launch=datetime.date(2027, 2, 1))

    assert list_ids(client, "tag=upcoming") == ["c", "b", "a"]


def test_recommended_has_staff_order_and_reasons(client):
    VehicleModelFactory(slug="a", recommended_rank=2, recommended_reason="Large boot")
    VehicleModelFactory(slug="b", recommended_rank=1, recommended_reason="Six airbags")

    models = client.get("/models?tag=recommended").json()

    assert [model["recommendedReason"] for model in models] == ["Six airbags", "Large boot"]


def test_rank_is_within_the_segment_and_independent_of_filters(client):
    VehicleModelFactory(brand__segment="bike", body_type="scooter", sales_rank=1)
    VehicleModelFactory(sales_rank=2)
    VehicleModelFactory(sales_rank=3, body_type="sedan")

    [sedan] = client.get("/models?bodyType=sedan").json()

    assert sedan["ranks"]["popular"] == 2


@pytest.mark.parametrize("model_count", [1, 20])
def test_query_count_does_not_grow_with_rows(client, django_assert_num_queries, model_count):
    for model in VehicleModelFactory.create_batch(model_count, sales_rank=1):
        VariantFactory(model=model, fuel="cng", mileage_kmpl=26)
        ReviewFactory(model=model)

    with django_assert_num_queries(5):
        client.get("/models")


def test_unchanged_list_answers_304(client, nexon_smart):
    etag = client.get("/models")["ETag"]

    assert client.get("/models", headers={"If-None-Match": etag}).status_code == 304


def test_edit_shows_on_the_next_request(client, nexon_smart):
    client.get("/models")
    nexon_smart.ex_showroom = 750_000
    nexon_smart.save()

    assert client.get("/models").json()[0]["priceMin"] == 750_000


@pytest.mark.parametrize("method", ["post", "put", "patch", "delete"])
def test_models_cannot_be_written(client, nexon, method):
    assert getattr(client, method)("/models/tata-nexon").status_code == 405
