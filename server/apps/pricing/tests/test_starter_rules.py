from django.core.management import call_command
from django.utils import timezone
from hypothesis import HealthCheck, given, settings
from hypothesis import strategies as st

from apps.catalog.tests.factories import VariantFactory
from apps.cities.models import City
from apps.pricing.estimates import estimate_on_road_price, load_city_rules
from apps.pricing.models import InsuranceTariff, RoadTaxRule


def test_rules_cover_23_states_that_have_cities():
    cities = City.objects.filter(state__in=RoadTaxRule.objects.values("state"))

    assert len({city.state for city in cities}) == 23


def test_zone_a_has_eight_cities():
    assert InsuranceTariff.objects.get().zone_a_cities.count() == 8


def test_loading_again_keeps_staff_edits():
    RoadTaxRule.objects.filter(state="Goa").delete()

    call_command("load_starter_pricing")

    assert not RoadTaxRule.objects.filter(state="Goa").exists()


@settings(suppress_health_check=[HealthCheck.function_scoped_fixture])
@given(
    city_index=st.integers(0, 22),
    fuel=st.sampled_from(["petrol", "diesel", "cng", "hybrid"]),
    engine_cc=st.integers(600, 5000),
    price=st.integers(300_000, 50_000_000),
    price_increase=st.integers(1, 1_000_000),
)
def test_on_road_price_increases_with_the_ex_showroom_price(
    city_index, fuel, engine_cc, price, price_increase
):
    cities = City.objects.filter(state__in=RoadTaxRule.objects.values("state"))
    city = cities.order_by("state", "id").distinct("state")[city_index]
    rules = load_city_rules(city=city, date=timezone.localdate())
    values = {"fuel": fuel, "engine_cc": engine_cc, "length_mm": 3995}

    totals = [
        estimate_on_road_price(VariantFactory.build(ex_showroom=amount, **values), rules).total
        for amount in (price, price + price_increase)
    ]

    assert price < totals[0] < totals[1]
