"""The dated rule tables from which on-road prices are estimated. Amounts are in rupees."""

import datetime
from decimal import Decimal
from typing import Any, Self

from django.contrib.postgres.fields import ArrayField
from django.core.validators import MaxValueValidator, MinValueValidator
from django.db import models

from apps.catalog.choices import Fuel, Segment
from apps.catalog.models import Variant
from apps.cities.models import City

PERCENT_OPTIONS: dict[str, Any] = {
    "max_digits": 6,
    "decimal_places": 3,
    "validators": [MinValueValidator(Decimal(0)), MaxValueValidator(Decimal(100))],
}
LIMIT_OPTIONS: dict[str, Any] = {
    "null": True,
    "blank": True,
    "help_text": "Inclusive. Empty: no limit.",
}


def build_in_force_condition(date: datetime.date) -> models.Q:
    """The conditions are negated so that an empty first or last day matches."""
    return ~models.Q(effective_from__gt=date) & ~models.Q(effective_until__lt=date)


class DatedRuleQuerySet(models.QuerySet[Any]):
    def filter_in_force(self, date: datetime.date) -> Self:
        """Keep the rules in force on `date`, the one that started last coming first."""
        rules = self.filter(build_in_force_condition(date))
        return rules.order_by(models.F("effective_from").desc(nulls_last=True), "-id")


class DatedRule(models.Model):
    effective_from = models.DateField(null=True, blank=True, help_text="Empty: start unknown.")
    effective_until = models.DateField(
        null=True, blank=True, help_text="The last day. Empty: no end announced."
    )
    source = models.CharField(max_length=200, blank=True)

    objects = DatedRuleQuerySet.as_manager()

    class Meta:
        abstract = True
        constraints = (
            models.CheckConstraint(
                condition=models.Q(effective_from__lte=models.F("effective_until")),
                name="%(class)s_ends_after_start",
                violation_error_message="The last day is before the first day.",
            ),
        )


class VehicleRule(DatedRule):
    segment = models.CharField(max_length=4, choices=Segment.choices)
    fuels = ArrayField(models.CharField(max_length=8, choices=Fuel.choices))

    class Meta(DatedRule.Meta):
        abstract = True

    def covers_variant(self, variant: Variant) -> bool:
        return self.segment == variant.segment and variant.fuel in self.fuels


class RoadTaxRule(VehicleRule):
    state = models.CharField(max_length=60)
    is_base_pre_gst = models.BooleanField(
        "tax is on the price before GST", default=False, help_text="It also selects the slab."
    )
    cess_percent = models.DecimalField(
        **PERCENT_OPTIONS, default=0, help_text="A percentage of the tax, added to it."
    )
    tax_cap = models.PositiveIntegerField(**LIMIT_OPTIONS)
    rates_as_of = models.DateField(help_text="When the rates were last known to apply.")
    is_sourced = models.BooleanField(
        "sourced rates", default=False, help_text="The rates were read in a dated source."
    )

    class Meta(VehicleRule.Meta):
        ordering = ("state", "-segment", "id")

    def __str__(self) -> str:
        return f"{self.state}: {self.segment}s ({', '.join(self.fuels)})"


class RoadTaxSlab(models.Model):
    """The lowest slab that fits the vehicle applies to its whole price."""

    rule = models.ForeignKey(RoadTaxRule, models.CASCADE, related_name="slabs")
    max_price = models.PositiveIntegerField(**LIMIT_OPTIONS)
    max_engine_cc = models.PositiveIntegerField(**LIMIT_OPTIONS)
    percent = models.DecimalField(**PERCENT_OPTIONS)

    class Meta:
        verbose_name = "slab"
        ordering = ("max_price", "max_engine_cc")
        constraints = (
            models.UniqueConstraint(
                fields=("rule", "max_price", "max_engine_cc"),
                nulls_distinct=False,
                name="unique_slab_limits_per_rule",
            ),
        )

    def __str__(self) -> str:
        return f"{self.percent.normalize():f}%"


class GstRate(VehicleRule):
    """The GST within an ex-showroom price. The rate with the tightest fitting limits applies."""

    max_engine_cc = models.PositiveIntegerField(**LIMIT_OPTIONS)
    max_length_mm = models.PositiveIntegerField(**LIMIT_OPTIONS)
    percent = models.DecimalField(**PERCENT_OPTIONS)

    class Meta(VehicleRule.Meta):
        verbose_name = "GST rate"

    def __str__(self) -> str:
        return f"{self.percent.normalize():f}% on {self.segment}s ({', '.join(self.fuels)})"


class Fee(VehicleRule):
    """One line of the other charges. Of the fees that share a name, the latest applies."""

    name = models.CharField(max_length=60, help_text="Shown in the app.")
    state = models.CharField(max_length=60, blank=True, help_text="Empty: every state.")
    min_price = models.PositiveIntegerField(default=0, help_text="Ex-showroom, inclusive.")
    max_price = models.PositiveIntegerField(**LIMIT_OPTIONS)
    amount = models.PositiveIntegerField(default=0)
    percent = models.DecimalField(
        **PERCENT_OPTIONS, default=0, help_text="Of the ex-showroom price, added to the amount."
    )

    def __str__(self) -> str:
        return f"{self.name} ({self.segment}s)"


class InsuranceTariff(DatedRule):
    gst_percent = models.DecimalField("GST percent", **PERCENT_OPTIONS)
    insured_value_percent = models.DecimalField(
        **PERCENT_OPTIONS, help_text="The insured value (IDV), as a share of the ex-showroom price."
    )
    hybrid_discount_percent = models.DecimalField(
        **PERCENT_OPTIONS, help_text="On the third-party premium."
    )
    zone_a_cities = models.ManyToManyField(City, blank=True, verbose_name="zone A cities")

    def __str__(self) -> str:
        return f"Insurance tariff from {self.effective_from or 'an unknown date'}"


class InsuranceBand(models.Model):
    tariff = models.ForeignKey(InsuranceTariff, models.CASCADE, related_name="bands")
    segment = models.CharField(max_length=4, choices=Segment.choices)
    is_electric = models.BooleanField(default=False)
    max_capacity = models.PositiveIntegerField("max cc, or kW if electric", **LIMIT_OPTIONS)
    third_party_premium = models.PositiveIntegerField(
        help_text="For the whole mandatory term, before GST."
    )
    zone_a_percent = models.DecimalField("own damage percent, zone A", **PERCENT_OPTIONS)
    zone_b_percent = models.DecimalField("own damage percent, elsewhere", **PERCENT_OPTIONS)

    class Meta:
        verbose_name = "band"
        ordering = ("-segment", "is_electric", "max_capacity")

    def __str__(self) -> str:
        unit = "kW" if self.is_electric else "cc"
        return f"{self.get_segment_display()}s up to {self.max_capacity or 'any'} {unit}"
