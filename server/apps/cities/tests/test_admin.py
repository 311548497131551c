import pytest

from apps.cities.tests.factories import CityFactory


def test_search_finds_a_former_name(admin_client):
    CityFactory(name="Pune", former_names=["Poona"])
    CityFactory(name="Nagpur")

    response = admin_client.get("/admin/cities/city/?q=poona")

    assert [city.id for city in response.context["cl"].result_list] == ["pune"]


@pytest.mark.parametrize("path", ["add/", "pune/delete/"])
def test_cities_cannot_be_added_or_deleted(admin_client, path):
    CityFactory()

    assert admin_client.get(f"/admin/cities/city/{path}").status_code == 403
