from typing import TYPE_CHECKING, Any

from django.core.exceptions import ValidationError
from django.core.validators import (
    MinValueValidator,
    RegexValidator,
)
from django.db import models
from django.db.models.functions import Lower

from apps.catalog.choices import (
    BIKE_BODY_TYPES,
    BodyType,
    Segment,
    Status,
)
from apps.core.fields import HttpsUrlField

if TYPE_CHECKING:
    from apps.catalog.models import ModelImage, Variant

validate_model_slug = RegexValidator(
    r"^[a-z0-9]+(-[a-z0-9]+)*\Z", "Use lower-case letters, digits and single hyphens."
)
RANK_OPTIONS: dict[str, Any] = {"null": True, "blank": True, "validators": [MinValueValidator(1)]}


class Brand(models.Model):
    """A brand within one segment: Honda's cars and Honda's bikes have different sites."""

    name = models.CharField(max_length=60)
    segment = models.CharField(max_length=4, choices=Segment.choices)
    website_url = HttpsUrlField("website URL", blank=True)
    test_drive_url = HttpsUrlField("test drive URL", blank=True)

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
    website_url = HttpsUrlField(
        "website URL",
        blank=True,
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

    # Prefetched by the API's views. An upcoming model has no published variants.
    published_variants: list["Variant"]
    image_list: list["ModelImage"]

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


class ModelTags(VehicleModel):
    """Gives the tags and their order a page of their own in the admin."""

    class Meta:
        proxy = True
        verbose_name = verbose_name_plural = "tags and order"
