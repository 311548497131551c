from collections.abc import Container
from decimal import Decimal
from typing import Any

from django.core.validators import (
    MaxValueValidator,
    MinValueValidator,
)
from django.db import models
from django.db.models.functions import Lower
from django.utils import timezone
from django.utils.text import slugify

from apps.catalog.choices import (
    Fuel,
    Provenance,
    Status,
    Transmission,
)
from apps.catalog.models.vehicle_models import VehicleModel

MIN_PRICE_RUPEES = 10_000
MAX_PRICE_RUPEES = 500_000_000
SPECIFICATION_FIELDS = (
    "engine_cc",
    "power_bhp",
    "torque_nm",
    "mileage_kmpl",
    "range_km",
    "battery_kwh",
    "fuel_tank_l",
    "seats",
    "airbags",
    "boot_l",
    "length_mm",
    "ground_clearance_mm",
    "kerb_weight_kg",
    "seat_height_mm",
    "brakes",
)
FIGURE_OPTIONS: dict[str, Any] = {
    "null": True,
    "blank": True,
    "max_digits": 6,
    "decimal_places": 2,
    "validators": [MinValueValidator(Decimal("0.01"))],
}


class VariantQuerySet(models.QuerySet["Variant"]):
    def filter_published(self) -> "VariantQuerySet":
        return self.filter(model__status=Status.ON_SALE)

    def list_by_ids(self, ids: list[str]) -> list["Variant"]:
        """Return the variants in the order of `ids`, without those that do not exist."""
        variants_by_id = self.in_bulk(ids)
        return [variants_by_id[variant_id] for variant_id in ids if variant_id in variants_by_id]


class Variant(models.Model):
    id = models.SlugField(primary_key=True, max_length=200, editable=False)
    model = models.ForeignKey(VehicleModel, models.CASCADE, related_name="variants")
    name = models.CharField(
        max_length=80, blank=True, help_text="May be empty for a model's only variant."
    )
    fuel = models.CharField(max_length=8, choices=Fuel.choices)
    transmission = models.CharField(max_length=9, choices=Transmission.choices)
    ex_showroom = models.PositiveIntegerField(
        "ex-showroom price",
        validators=[MinValueValidator(MIN_PRICE_RUPEES), MaxValueValidator(MAX_PRICE_RUPEES)],
        help_text="In rupees.",
    )
    price_as_of = models.DateField(default=timezone.localdate)
    provenance = models.CharField(
        max_length=8, choices=Provenance.choices, default=Provenance.STAFF
    )
    engine_cc = models.DecimalField("engine (cc)", **FIGURE_OPTIONS)
    power_bhp = models.DecimalField("power (bhp)", **FIGURE_OPTIONS)
    torque_nm = models.DecimalField("torque (Nm)", **FIGURE_OPTIONS)
    mileage_kmpl = models.DecimalField("mileage (km/L; km/kg for CNG)", **FIGURE_OPTIONS)
    range_km = models.PositiveSmallIntegerField("range (km)", null=True, blank=True)
    battery_kwh = models.DecimalField("battery (kWh)", **FIGURE_OPTIONS)
    fuel_tank_l = models.DecimalField("fuel tank (L; kg for a CNG bike)", **FIGURE_OPTIONS)
    seats = models.PositiveSmallIntegerField(null=True, blank=True)
    airbags = models.PositiveSmallIntegerField(null=True, blank=True)
    boot_l = models.PositiveSmallIntegerField("boot (L)", null=True, blank=True)
    length_mm = models.PositiveSmallIntegerField("length (mm)", null=True, blank=True)
    ground_clearance_mm = models.PositiveSmallIntegerField(
        "ground clearance (mm)", null=True, blank=True
    )
    kerb_weight_kg = models.DecimalField("kerb weight (kg)", **FIGURE_OPTIONS)
    seat_height_mm = models.PositiveSmallIntegerField("seat height (mm)", null=True, blank=True)
    brakes = models.CharField(max_length=80, blank=True)

    objects = VariantQuerySet.as_manager()

    class Meta:
        ordering = ("ex_showroom", "id")
        constraints = (
            models.UniqueConstraint(
                "model",
                Lower("name"),
                name="unique_variant_name_per_model",
                violation_error_message="This model already has a variant with this name.",
            ),
        )

    def __str__(self) -> str:
        return f"{self.model} {self.name}".strip()

    def save(self, *args: Any, **kwargs: Any) -> None:
        if not self.id:
            siblings = Variant.objects.filter(id__startswith=self.model_id)
            self.assign_id(set(siblings.values_list("id", flat=True)))
        super().save(*args, **kwargs)

    def assign_id(self, existing_ids: Container[str]) -> None:
        """Derive the id from the model and name, so that every import yields the same id."""
        name_slug = slugify(self.name.replace("+", " plus "))[:100] or "standard"
        base_id = self.id = f"{self.model_id}--{name_slug}"
        suffix = 1
        while self.id in existing_ids:
            suffix += 1
            self.id = f"{base_id}-{suffix}"

    def reset_price_origin(self, *, given_fields: Container[str]) -> None:
        """After a price change, replace the old price's date and provenance unless given anew."""
        if "price_as_of" not in given_fields:
            self.price_as_of = timezone.localdate()
        if "provenance" not in given_fields:
            self.provenance = Provenance.STAFF

    @property
    def display_name(self) -> str:
        return self.name or self.model.name

    @property
    def segment(self) -> str:
        return self.model.brand.segment
