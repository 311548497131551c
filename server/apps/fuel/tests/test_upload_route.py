import pytest
from django.contrib.auth.models import Group, User
from rest_framework.authtoken.models import Token

from apps.fuel.models import FuelPrice
from apps.fuel.tests.factories import FuelPriceFactory, build_entry, build_price_list


def create_token(*, is_staff=True, is_editor=True):
    user = User.objects.create_user("script", is_staff=is_staff)
    user.groups.set(Group.objects.filter(name="Editors") if is_editor else [])
    return Token.objects.create(user=user).key


def upload_prices(client, token, *entries):
    return client.post(
        "/staff/fuel-prices",
        build_price_list(*entries),
        content_type="application/json",
        headers={"Authorization": f"Token {token}"} if token else {},
    )


def test_upload_creates_and_updates_prices(client):
    FuelPriceFactory(petrol=110, is_from_feed=True)

    response = upload_prices(client, create_token(), build_entry(), build_entry(city="Bombay"))

    assert response.json() == {"createdCount": 1, "updatedCount": 1, "unchangedCount": 0}
    assert client.get("/fuel?cityId=pune").json()[0]["petrol"] == 111.9


def test_repeated_upload_changes_nothing(client):
    token = create_token()
    upload_prices(client, token, build_entry())

    response = upload_prices(client, token, build_entry())

    assert response.json() == {"createdCount": 0, "updatedCount": 0, "unchangedCount": 1}


def test_one_invalid_entry_stores_nothing(client):
    response = upload_prices(client, create_token(), build_entry(), build_entry(city="Atlantis"))

    assert response.status_code == 400
    assert response.json() == {
        "code": "invalid",
        "detail": 'prices[1]: No city is named "Atlantis".',
    }
    assert not FuelPrice.objects.exists()


def test_upload_past_the_entry_limit_is_refused(client):
    response = upload_prices(client, create_token(), *[build_entry()] * 2001)

    assert response.json()["detail"] == "prices: Ensure this field has no more than 2000 elements."


@pytest.mark.parametrize("token", [None, "unknown"])
def test_upload_needs_a_valid_token(client, token):
    assert upload_prices(client, token, build_entry()).status_code == 401


@pytest.mark.parametrize("options", [{"is_staff": False}, {"is_editor": False}])
def test_upload_needs_a_staff_user_with_fuel_permissions(client, options):
    assert upload_prices(client, create_token(**options), build_entry()).status_code == 403
