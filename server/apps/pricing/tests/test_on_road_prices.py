import datetime

import pytest
import time_machine

from apps.catalog.tests.factories import VariantFactory
from apps.pricing.models import Fee, RoadTaxRule, RoadTaxSlab

BIKE = {"model__brand__segment": "bike", "model__body_type": "commuter"}
ELECTRIC = {"fuel": "electric", "engine_cc": None, "power_bhp": 127}


def get_price(client, city_id, variant=None, **variant_values):
    variant = variant or VariantFactory(**variant_values)
    [price] = client.get(f"/onroad?cityId={city_id}&variantIds={variant.id}").json()
    return price


def test_worked_example_for_pune(client):
    price = get_price(client, "pune", model__slug="swift", name="ZXi")

    assert price == {
        "variantId": "swift--zxi",
        "cityId": "pune",
        "exShowroom": 800_000,
        "status": "estimated",
        "rtoTax": 88_000,
        "insurance": 41_997,
        "other": 1_500,
        "otherCharges": [
            {"name": "Registration", "amount": 600},
            {"name": "Number plates (HSRP)", "amount": 400},
            {"name": "FASTag", "amount": 500},
        ],
        "total": 931_497,
        "ruleDate": "2025-07-01",
        "isRuleSourced": True,
    }


@pytest.mark.parametrize(
    ("city_id", "variant_values", "expected_tax"),
    [
        pytest.param("pune", {"ex_showroom": 1_000_000}, 110_000, id="at a slab limit"),
        pytest.param("pune", {"ex_showroom": 1_000_100}, 120_012, id="above a slab limit"),
        pytest.param("pune", {"fuel": "diesel"}, 104_000, id="diesel"),
        pytest.param("pune", {"fuel": "cng"}, 64_000, id="cng"),
        pytest.param("pune", {"ex_showroom": 40_000_000}, 3_000_000, id="cap"),
        pytest.param("pune", ELECTRIC, 0, id="exemption"),
        pytest.param(
            "pune", {**BIKE, "engine_cc": "97.2", "ex_showroom": 70_000}, 7_000, id="bike"
        ),
        pytest.param("bengaluru", {}, 124_320, id="cess"),
        pytest.param("bengaluru", ELECTRIC, 44_400, id="electric rate"),
        pytest.param("jaipur", {}, 81_000, id="engine slab"),
        pytest.param("ahmedabad", {"ex_showroom": 708_000, "length_mm": 3995}, 36_000, id="GST 18"),
        pytest.param("ahmedabad", {"ex_showroom": 840_000, "length_mm": 4001}, 36_000, id="GST 40"),
        pytest.param(
            "ahmedabad", {"ex_showroom": 840_000, "engine_cc": 1497}, 36_000, id="large engine"
        ),
        pytest.param(
            "ahmedabad",
            {"ex_showroom": 708_000, "model__body_type": "hatchback"},
            36_000,
            id="hatchback without a length",
        ),
        pytest.param("ahmedabad", {**ELECTRIC, "ex_showroom": 630_000}, 36_000, id="GST 5"),
        pytest.param(
            "chandigarh", {"ex_showroom": 2_100_000, "engine_cc": 1497}, 150_000, id="pre-GST slab"
        ),
    ],
)
def test_road_tax(client, city_id, variant_values, expected_tax):
    assert get_price(client, city_id, **variant_values)["rtoTax"] == expected_tax


@pytest.mark.parametrize(
    ("city_id", "variant_values", "expected_premium"),
    [
        pytest.param("nagpur", {}, 41_172, id="zone B"),
        pytest.param("pune", {"engine_cc": 1000}, 35_738, id="at a band limit"),
        pytest.param("pune", {"fuel": "hybrid"}, 41_056, id="hybrid discount"),
        pytest.param("pune", ELECTRIC, 55_520, id="electric, 94.7 kW"),
        pytest.param("pune", {**BIKE, "engine_cc": 349, "ex_showroom": 200_000}, 12_711, id="bike"),
    ],
)
def test_insurance(client, city_id, variant_values, expected_premium):
    assert get_price(client, city_id, **variant_values)["insurance"] == expected_premium


@pytest.mark.parametrize(
    ("city_id", "variant_values", "expected_amount"),
    [
        pytest.param("pune", {"ex_showroom": 1_000_000}, 1_500, id="no TCS at 10 lakh"),
        pytest.param("pune", {"ex_showroom": 1_000_001}, 11_500, id="TCS above 10 lakh"),
        pytest.param("pune", {**BIKE, "ex_showroom": 1_200_000}, 12_700, id="TCS on a bike"),
        pytest.param("pune", ELECTRIC, 900, id="free electric registration"),
        pytest.param("delhi", {"ex_showroom": 399_999}, 3_500, id="lower parking fee"),
        pytest.param("delhi", {"ex_showroom": 400_000}, 5_500, id="higher parking fee"),
    ],
)
def test_other_charges(client, city_id, variant_values, expected_amount):
    assert get_price(client, city_id, **variant_values)["other"] == expected_amount


def test_state_without_rules_has_no_amounts(client):
    assert get_price(client, "guwahati", model__slug="swift", name="ZXi") == {
        "variantId": "swift--zxi",
        "cityId": "guwahati",
        "exShowroom": 800_000,
        "status": "unavailable",
        "reason": "no_state_rule",
    }


@pytest.mark.parametrize(
    ("city_id", "variant_values", "expected_reason"),
    [
        pytest.param("hyderabad", ELECTRIC, "no_vehicle_rule", id="lapsed exemption"),
        pytest.param("patna", ELECTRIC, "no_vehicle_rule", id="unknown rebate"),
        pytest.param(
            "delhi", {**ELECTRIC, "ex_showroom": 3_000_001}, "no_vehicle_rule", id="no slab"
        ),
        pytest.param("pune", {"engine_cc": None}, "missing_specification", id="no engine size"),
        pytest.param("ahmedabad", {}, "missing_specification", id="no length for GST"),
    ],
)
def test_estimate_is_not_guessed(client, city_id, variant_values, expected_reason):
    assert get_price(client, city_id, **variant_values)["reason"] == expected_reason


def test_exemption_applies_through_its_last_day(client):
    with time_machine.travel("2026-12-31T23:59:00+05:30"):
        assert get_price(client, "hyderabad", **ELECTRIC)["rtoTax"] == 0


def test_newer_rule_takes_over_on_its_first_day(client):
    rule = RoadTaxRule.objects.create(
        state="Maharashtra",
        segment="car",
        fuels=["petrol"],
        effective_from=datetime.date(2027, 4, 1),
        rates_as_of=datetime.date(2027, 4, 1),
    )
    rule.slabs.create(percent=15)
    variant = VariantFactory()

    earlier_tax = get_price(client, "pune", variant)["rtoTax"]
    with time_machine.travel("2027-04-01T00:01:00+05:30"):
        later_tax = get_price(client, "pune", variant)["rtoTax"]

    assert (earlier_tax, later_tax) == (88_000, 120_000)


def test_newer_fee_replaces_the_fee_with_its_name(client):
    Fee.objects.create(
        name="FASTag", segment="car", fuels=["petrol"], amount=650, effective_from="2027-01-01"
    )

    assert get_price(client, "pune")["other"] == 1_650


def test_edited_slab_shows_on_the_next_request(client):
    variant = VariantFactory()
    get_price(client, "pune", variant)
    slab = RoadTaxSlab.objects.get(rule__state="Maharashtra", percent=11, max_price=1_000_000)
    slab.percent = 12
    slab.save()

    assert get_price(client, "pune", variant)["rtoTax"] == 96_000


def test_deleted_and_upcoming_variants_are_omitted(client):
    upcoming = VariantFactory(model__status="upcoming")

    assert client.get(f"/onroad?cityId=pune&variantIds=deleted,{upcoming.id}").json() == []


@pytest.mark.parametrize(
    ("query", "expected_status", "expected_detail"),
    [
        ("variantIds=a", 400, "cityId: This field is required."),
        ("cityId=pune", 400, "variantIds: This field is required."),
        ("cityId=atlantis&variantIds=a", 404, "cityId: No city has this id."),
        (
            "cityId=pune&variantIds=" + ",".join(map(str, range(201))),
            400,
            "variantIds: Got 201 ids; the limit is 200.",
        ),
    ],
)
def test_invalid_parameter_is_named(client, query, expected_status, expected_detail):
    response = client.get(f"/onroad?{query}")

    assert (response.status_code, response.json()["detail"]) == (expected_status, expected_detail)


@pytest.mark.parametrize("variant_count", [1, 10])
def test_query_count_does_not_grow_with_rows(client, django_assert_num_queries, variant_count):
    ids = ",".join(variant.id for variant in VariantFactory.create_batch(variant_count))

    with django_assert_num_queries(10):
        client.get(f"/onroad?cityId=pune&variantIds={ids}")
