import pytest

from apps.catalog.tests.factories import VariantFactory

pytestmark = pytest.mark.django_db


def test_variants_keep_the_requested_order_without_duplicates(client, nexon):
    VariantFactory(model=nexon, name="A")
    VariantFactory(model=nexon, name="B")

    variants = client.get("/variants?ids=tata-nexon--b, tata-nexon--a,tata-nexon--b,").json()

    assert [variant["name"] for variant in variants] == ["B", "A"]


def test_variant_carries_its_model(client, nexon_smart):
    [variant] = client.get("/variants?ids=tata-nexon--smart").json()

    assert variant["model"] == {
        "id": "tata-nexon",
        "segment": "car",
        "brand": "Tata",
        "name": "Nexon",
        "bodyType": "suv",
        "imageUrls": [],
        "brandUrl": None,
        "testDriveUrl": None,
    }


def test_deleted_and_upcoming_variants_are_omitted(client):
    upcoming = VariantFactory(model__status="upcoming")

    assert client.get(f"/variants?ids=deleted,{upcoming.id}").json() == []


@pytest.mark.parametrize(
    ("query", "expected_detail"),
    [
        ("", "ids: This field is required."),
        ("ids=" + ",".join(map(str, range(201))), "ids: Got 201 ids; the limit is 200."),
    ],
)
def test_invalid_ids_are_named(client, query, expected_detail):
    response = client.get(f"/variants?{query}")

    assert (response.status_code, response.json()["detail"]) == (400, expected_detail)


@pytest.mark.parametrize("variant_count", [1, 10])
def test_query_count_does_not_grow_with_rows(client, django_assert_num_queries, variant_count):
    ids = ",".join(variant.id for variant in VariantFactory.create_batch(variant_count, fuel="cng"))

    with django_assert_num_queries(3):
        client.get(f"/variants?ids={ids}")


def test_renamed_variant_keeps_its_id(nexon_smart):
    nexon_smart.name = "Smart (O)"
    nexon_smart.save()

    assert nexon_smart.id == "tata-nexon--smart"


def test_names_with_the_same_slug_get_different_ids(nexon):
    ids = [VariantFactory(model=nexon, name=name).id for name in ("S (O)", "S O")]

    assert ids == ["tata-nexon--s-o", "tata-nexon--s-o-2"]
