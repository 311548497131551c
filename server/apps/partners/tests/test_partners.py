import pytest
from django.core.exceptions import ValidationError
from django.db import IntegrityError

from apps.partners.models import Partner, PartnerAction

pytestmark = pytest.mark.django_db

VALUES = {"name": "Insurer", "action": "check_premium", "url": "https://example.com/quote"}


def create_partner(**overrides):
    return Partner.objects.create(**VALUES | overrides)


def test_list_is_empty_without_partners(client):
    assert client.get("/partners").json() == []


def test_partner_with_a_template_accepts_the_registration_number(client):
    partner = create_partner(url_template="https://example.com/quote?reg={regNo}")

    assert client.get("/partners").json() == [
        {
            "id": str(partner.id),
            "kind": "insurance",
            "action": "check_premium",
            "name": "Insurer",
            "url": "https://example.com/quote",
            "acceptsRegNo": True,
            "urlTemplate": "https://example.com/quote?reg={regNo}",
        }
    ]


def test_partner_without_a_template_does_not_accept_the_registration_number(client):
    create_partner()

    [record] = client.get("/partners").json()

    assert (record["acceptsRegNo"], record["urlTemplate"]) == (False, None)


def test_every_action_has_a_kind(client):
    for action in PartnerAction:
        create_partner(action=action)

    kinds = [record["kind"] for record in client.get("/partners").json()]

    assert kinds == ["insurance"] * 4 + ["used_car"] * 2 + ["accessory"] * 2


def test_hidden_partner_leaves_the_cached_list(client):
    partner = create_partner()
    client.get("/partners")

    partner.is_active = False
    partner.save()

    assert client.get("/partners").json() == []


@pytest.mark.parametrize(
    ("field", "value"),
    [
        ("url", "http://example.com"),
        ("url", "javascript:alert(1)"),
        ("url", "example.com"),
        ("url", "https://example.com/?reg={regNo}"),
        ("url_template", "http://example.com/?reg={regNo}"),
        ("url_template", "https://example.com/quote"),
        ("url_template", "https://example.com/?reg={regno}"),
        ("url_template", "https://example.com/{regNo}/{name}"),
        ("url_template", "https://{regNo}.example.com/"),
        ("url_template", "https://{regNo}@example.com/"),
    ],
)
def test_invalid_url_is_an_error_on_its_field(field, value):
    with pytest.raises(ValidationError) as error:
        Partner(**VALUES | {field: value}).full_clean()

    assert list(error.value.message_dict) == [field]


def test_database_refuses_a_url_without_https():
    with pytest.raises(IntegrityError, match="partner_urls_use_https"):
        create_partner(url="http://example.com")


def test_admin_adds_a_partner(admin_client):
    admin_client.post("/admin/partners/partner/add/", VALUES | {"is_active": "on"})

    assert "Insurer" in admin_client.get("/admin/partners/partner/?q=example").text
    assert Partner.objects.get().is_active


def test_admin_refuses_a_second_active_partner_for_an_action(admin_client):
    create_partner()

    response = admin_client.post("/admin/partners/partner/add/", VALUES | {"is_active": "on"})

    assert "Another partner is shown for this action." in response.text
