from collections.abc import Container
from decimal import Decimal
from typing import Any

from django.core.exceptions import ValidationError
from django.core.validators import (
    MaxValueValidator,
    MinValueValidator,
    RegexValidator,
    URLValidator,
)
from django.db import models
from django.db.models.functions import Lower
from django.utils import timezone
from django.utils.text import slugify

from apps.catalog.choices import (
    BIKE_BODY_TYPES,
    BodyType,
    Fuel,
    Provenance,
    Segment,
    Status,
    Transmission,
)
from apps.core.images import WebpImageField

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

validate_https_url = URLValidator(
    schemes=["https"], message="Enter a URL that starts with https://."
)
validate_model_slug = RegexValidator(
    r"^[a-z0-9]+(-[a-z0-9]+)*\Z", "Use lower-case letters, digits and single hyphens."
)
RANK_OPTIONS: dict[str, Any] = {"null": True, "blank": True, "validators": [MinValueValidator(1)]}
FIGURE_OPTIONS: dict[str, Any] = {
    "null": True,
    "blank": True,
    "max_digits": 6,
    "decimal_places": 2,
    "validators": [MinValueValidator(Decimal("0.01"))],
}


class Brand(models.Model):
    """A brand within one segment: Honda's cars and Honda's bikes have different sites."""

    name = models.CharField(max_length=60)
    segment = models.CharField(max_length=4, choices=Segment.choices)
    website_url = models.URLField("website URL", blank=True, validators=[validate_https_url])
    test_drive_url = models.URLField("test drive URL", blank=True, validators=[validate_https_url])

    class Meta:
        ordering = ("name", "segment")
        constraints = (
            models.UniqueConstraint(
                Lower("name"),
                "segment",
                name="unique_brand_name_per_segment",
                violation_error_message="This segment already has a brand with this name.",
            ),
        )

    def __str__(self) -> str:
        return f"{self.name} ({self.segment}s)"


class VehicleModel(models.Model):
    slug = models.SlugField(
        primary_key=True,
        max_length=80,
        validators=[validate_model_slug],
        help_text='The permanent id in links and files, for example "hyundai-creta".',
    )
    brand = models.ForeignKey(Brand, models.PROTECT, related_name="vehicle_models")
    name = models.CharField(max_length=80, help_text="Without the brand.")
    body_type = models.CharField(max_length=16, choices=BodyType.choices)
    status = models.CharField(
        max_length=8,
        choices=Status.choices,
        default=Status.ON_SALE,
        help_text="The variants and prices of an upcoming model are not published.",
    )
    expected_launch = models.DateField(
        null=True, blank=True, help_text="The app shows the month. Leave empty if unannounced."
    )
    key_features = models.TextField(max_length=1000, blank=True, help_text="One per line.")
    website_url = models.URLField(
        "website URL",
        blank=True,
        validators=[validate_https_url],
        help_text="Leave empty to use the brand's website.",
    )
    sales_rank = models.PositiveSmallIntegerField(
        **RANK_OPTIONS, help_text="Position in Popular. Empty: not in Popular."
    )
    search_rank = models.PositiveSmallIntegerField(
        **RANK_OPTIONS, help_text="Fills Most searched and breaks ties between search counts."
    )
    recommended_rank = models.PositiveSmallIntegerField(
        **RANK_OPTIONS, help_text="Position in Recommended, which has only cars on sale."
    )
    recommended_reason = models.CharField(max_length=120, blank=True, help_text="One line.")
    recent_search_count = models.PositiveIntegerField(
        "searches in 30 days", default=0, editable=False
    )

    class Meta:
        verbose_name = "model"
        ordering = ("brand__name", "name", "slug")

    def __str__(self) -> str:
        return f"{self.brand.name} {self.name}"

    def clean(self) -> None:
        if not hasattr(self, "brand"):
            return
        errors = {}
        is_bike = self.brand.segment == Segment.BIKE
        if self.body_type and is_bike != (self.body_type in BIKE_BODY_TYPES):
            errors["body_type"] = f"This is not a body type of a {self.brand.segment}."
        if self.recommended_rank and (is_bike or self.is_upcoming):
            errors["recommended_rank"] = "Only a car on sale can be recommended."
        elif self.recommended_rank and not self.recommended_reason:
            errors["recommended_reason"] = "A recommended car needs a reason."
        if errors:
            raise ValidationError(errors)

    @property
    def is_upcoming(self) -> bool:
        return self.status == Status.UPCOMING

    @property
    def published_variants(self) -> list["Variant"]:
        """The variants that the API shows, cheapest first."""
        return [] if self.is_upcoming else list(self.variants.all())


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


class ModelImage(models.Model):
    model = models.ForeignKey(VehicleModel, models.CASCADE, related_name="images")
    image = WebpImageField(upload_to="models")
    position = models.PositiveSmallIntegerField(default=1, help_text="The lowest is shown first.")

    class Meta:
        verbose_name = "image"
        ordering = ("position", "id")

    def __str__(self) -> str:
        return f"Image {self.position} of {self.model}"


class Offer(models.Model):
    model = models.ForeignKey(VehicleModel, models.CASCADE, related_name="offers")
    text = models.CharField(max_length=200)
    valid_until = models.DateField(help_text="The last day on which the offer is shown.")

    class Meta:
        ordering = ("valid_until", "id")

    def __str__(self) -> str:
        return self.text


class Review(models.Model):
    model = models.ForeignKey(VehicleModel, models.CASCADE, related_name="reviews")
    rating = models.PositiveSmallIntegerField(
        validators=[MinValueValidator(1), MaxValueValidator(5)], help_text="1 to 5."
    )
    text = models.TextField(max_length=2000)

    class Meta:
        ordering = ("-id",)
        constraints = (
            models.CheckConstraint(
                condition=models.Q(rating__range=(1, 5)), name="review_rating_from_1_to_5"
            ),
        )

    def __str__(self) -> str:
        return f"{self.rating}/5 for {self.model}"


class DailySearchCount(models.Model):
    """How often a model was opened from search on one day. It identifies nobody."""

    model = models.ForeignKey(VehicleModel, models.CASCADE, related_name="search_counts")
    date = models.DateField()
    count = models.PositiveIntegerField(default=0)

    class Meta:
        constraints = (
            models.UniqueConstraint(fields=("date", "model"), name="unique_search_count_per_day"),
        )

    def __str__(self) -> str:
        return f"{self.model_id} on {self.date}: {self.count}"


class ModelTags(VehicleModel):
    """Gives the tags and their order a page of their own in the admin."""

    class Meta:
        proxy = True
        verbose_name = verbose_name_plural = "tags and order"
