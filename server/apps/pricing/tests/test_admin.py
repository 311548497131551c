import pytest

from apps.catalog.tests.factories import VariantFactory
from apps.pricing.models import Fee, GstRate, InsuranceTariff, RoadTaxRule

ASSAM_RULE_VALUES = {
    "state": "Assam",
    "segment": "car",
    "fuels": ["petrol", "cng"],
    "cess_percent": 0,
    "rates_as_of": "2027-01-01",
    "slabs-TOTAL_FORMS": 1,
    "slabs-INITIAL_FORMS": 0,
    "slabs-0-percent": 7,
}


@pytest.mark.parametrize("model", [RoadTaxRule, GstRate, Fee, InsuranceTariff])
def test_list_and_form_open(admin_client, model):
    rule = model.objects.first()
    list_url = f"/admin/pricing/{model._meta.model_name}/"

    assert str(rule) in admin_client.get(list_url).text
    assert str(rule) in admin_client.get(f"{list_url}{rule.pk}/change/").text


def test_filter_lists_lapsed_rules(admin_client):
    response = admin_client.get("/admin/pricing/roadtaxrule/?status=lapsed_or_not_started")

    states = {rule.state for rule in response.context["cl"].result_list}
    assert states == {"Gujarat", "Madhya Pradesh", "Telangana"}


def test_added_rule_gives_its_state_an_estimate(admin_client):
    admin_client.post("/admin/pricing/roadtaxrule/add/", ASSAM_RULE_VALUES)

    response = admin_client.get(f"/onroad?cityId=guwahati&variantIds={VariantFactory().id}")
    assert response.json()[0]["rtoTax"] == 56_000


@pytest.mark.parametrize(
    ("values", "expected_message"),
    [
        ({"state": "Asam"}, "Select a valid choice."),
        ({"slabs-0-percent": 700}, "less than or equal to 100"),
        ({"slabs-TOTAL_FORMS": 0}, "A rule needs at least one slab."),
        ({"slabs-TOTAL_FORMS": 2, "slabs-1-percent": 8}, "Two slabs have the same limits."),
        (
            {"effective_from": "2027-02-01", "effective_until": "2027-01-01"},
            "The last day is before the first day.",
        ),
    ],
)
def test_invalid_rule_is_refused(admin_client, values, expected_message):
    response = admin_client.post("/admin/pricing/roadtaxrule/add/", ASSAM_RULE_VALUES | values)

    assert expected_message in response.text
