"""Estimates the on-road price of a variant from the rules of one city and date."""

import datetime
import math
from dataclasses import dataclass
from decimal import ROUND_HALF_UP, Decimal
from enum import StrEnum
from typing import ClassVar

from apps.catalog.choices import BodyType, Fuel
from apps.catalog.models import Variant
from apps.cities.models import City
from apps.pricing.models import Fee, GstRate, InsuranceTariff, RoadTaxRule

KILOWATTS_PER_BHP = Decimal("0.7457")
# These body types are built to the small-car GST limit, so the rate needs no exact length.
MAX_LENGTHS_MM: dict[str, int] = {BodyType.HATCHBACK: 4000, BodyType.COMPACT_SUV: 4000}


class UnavailableReason(StrEnum):
    NO_STATE_RULE = "no_state_rule"
    NO_VEHICLE_RULE = "no_vehicle_rule"
    MISSING_SPECIFICATION = "missing_specification"


class EstimateUnavailableError(Exception):
    def __init__(self, reason: UnavailableReason) -> None:
        super().__init__(reason)
        self.reason = reason


@dataclass(frozen=True)
class CityRules:
    city: City
    road_tax_rules: list[RoadTaxRule]
    gst_rates: list[GstRate]
    fees: list[Fee]
    insurance_tariff: InsuranceTariff | None


@dataclass(frozen=True)
class Charge:
    name: str
    amount: int


@dataclass(frozen=True)
class Estimate:
    status: ClassVar[str] = "estimated"
    variant: Variant
    city: City
    rule: RoadTaxRule
    rto_tax: int
    insurance: int
    other_charges: list[Charge]

    @property
    def other(self) -> int:
        return sum(charge.amount for charge in self.other_charges)

    @property
    def total(self) -> int:
        return self.variant.ex_showroom + self.rto_tax + self.insurance + self.other


@dataclass(frozen=True)
class UnavailableEstimate:
    status: ClassVar[str] = "unavailable"
    variant: Variant
    city: City
    reason: UnavailableReason


def load_city_rules(*, city: City, date: datetime.date) -> CityRules:
    road_tax_rules = RoadTaxRule.objects.filter_in_force(date).filter(state=city.state)
    tariffs = InsuranceTariff.objects.filter_in_force(date)
    return CityRules(
        city=city,
        road_tax_rules=list(road_tax_rules.prefetch_related("slabs")),
        gst_rates=list(GstRate.objects.filter_in_force(date)),
        fees=list(Fee.objects.filter_in_force(date).filter(state__in=("", city.state))),
        insurance_tariff=tariffs.prefetch_related("bands", "zone_a_cities").first(),
    )


def estimate_on_road_price(variant: Variant, rules: CityRules) -> Estimate | UnavailableEstimate:
    try:
        rule = _find_road_tax_rule(variant, rules)
        return Estimate(
            variant=variant,
            city=rules.city,
            rule=rule,
            rto_tax=_calculate_road_tax(variant, rule, rules),
            insurance=_calculate_insurance(variant, rules),
            other_charges=_list_other_charges(variant, rules),
        )
    except EstimateUnavailableError as error:
        return UnavailableEstimate(variant, rules.city, error.reason)


def _find_road_tax_rule(variant: Variant, rules: CityRules) -> RoadTaxRule:
    if not rules.road_tax_rules:
        raise EstimateUnavailableError(UnavailableReason.NO_STATE_RULE)
    for rule in rules.road_tax_rules:
        if rule.covers_variant(variant):
            return rule
    raise EstimateUnavailableError(UnavailableReason.NO_VEHICLE_RULE)


def _calculate_road_tax(variant: Variant, rule: RoadTaxRule, rules: CityRules) -> int:
    base = Decimal(variant.ex_showroom)
    if rule.is_base_pre_gst:
        base /= 1 + _find_gst_percent(variant, rules) / 100
    for slab in rule.slabs.all():
        if _fits_limits((base, slab.max_price), (variant.engine_cc, slab.max_engine_cc)):
            tax = base * slab.percent / 100
            if rule.tax_cap is not None:
                tax = min(tax, Decimal(rule.tax_cap))
            return _round_to_rupees(tax * (1 + rule.cess_percent / 100))
    raise EstimateUnavailableError(UnavailableReason.NO_VEHICLE_RULE)


def _find_gst_percent(variant: Variant, rules: CityRules) -> Decimal:
    rates = [rate for rate in rules.gst_rates if rate.covers_variant(variant)]
    rates.sort(key=lambda rate: (rate.max_engine_cc or math.inf, rate.max_length_mm or math.inf))
    length_mm = variant.length_mm or MAX_LENGTHS_MM.get(variant.model.body_type)
    for rate in rates:
        if _fits_limits((variant.engine_cc, rate.max_engine_cc), (length_mm, rate.max_length_mm)):
            return rate.percent
    raise EstimateUnavailableError(UnavailableReason.NO_VEHICLE_RULE)


def _calculate_insurance(variant: Variant, rules: CityRules) -> int:
    """Third-party cover for the mandatory term plus one year of own-damage cover, with GST."""
    tariff = rules.insurance_tariff
    if tariff is None:
        raise EstimateUnavailableError(UnavailableReason.NO_VEHICLE_RULE)
    is_electric = variant.fuel == Fuel.ELECTRIC
    power_kw = variant.power_bhp and round(variant.power_bhp * KILOWATTS_PER_BHP, 1)
    capacity = power_kw if is_electric else variant.engine_cc
    for band in tariff.bands.all():
        is_same_class = (band.segment, band.is_electric) == (variant.segment, is_electric)
        if is_same_class and _fits_limits((capacity, band.max_capacity)):
            break
    else:
        raise EstimateUnavailableError(UnavailableReason.NO_VEHICLE_RULE)

    third_party = Decimal(band.third_party_premium)
    if variant.fuel == Fuel.HYBRID:
        third_party *= 1 - tariff.hybrid_discount_percent / 100
    is_zone_a = rules.city in tariff.zone_a_cities.all()
    insured_value = variant.ex_showroom * tariff.insured_value_percent / 100
    own_damage = insured_value * (band.zone_a_percent if is_zone_a else band.zone_b_percent) / 100
    return _round_to_rupees((third_party + own_damage) * (1 + tariff.gst_percent / 100))


def _list_other_charges(variant: Variant, rules: CityRules) -> list[Charge]:
    price = variant.ex_showroom
    fees_by_name: dict[str, Fee] = {}
    for fee in rules.fees:
        if fee.covers_variant(variant) and fee.min_price <= price <= (fee.max_price or math.inf):
            fees_by_name.setdefault(fee.name, fee)
    return [
        Charge(fee.name, fee.amount + _round_to_rupees(price * fee.percent / 100))
        for fee in sorted(fees_by_name.values(), key=lambda fee: fee.id)
    ]


def _fits_limits(*values_and_limits: tuple[Decimal | int | None, int | None]) -> bool:
    """Return whether no value exceeds its limit. Raises when an unknown value would decide."""
    limited = [(value, limit) for value, limit in values_and_limits if limit is not None]
    if any(value is not None and value > limit for value, limit in limited):
        return False
    if any(value is None for value, _ in limited):
        raise EstimateUnavailableError(UnavailableReason.MISSING_SPECIFICATION)
    return True


def _round_to_rupees(amount: Decimal) -> int:
    return int(amount.to_integral_value(ROUND_HALF_UP))
