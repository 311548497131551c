import datetime

from django.core.exceptions import ValidationError
from django.core.validators import MaxValueValidator, MinValueValidator
from django.db import models
from django.utils import timezone

from apps.cities.models import City

MIN_YEAR = 2000
MIN_PRICE = 40
MAX_PRICE = 200
PRICE_RANGE_MESSAGE = f"A price must be between {MIN_PRICE} and {MAX_PRICE} rupees."
PRICE_VALIDATORS = (
    MinValueValidator(MIN_PRICE, PRICE_RANGE_MESSAGE),
    MaxValueValidator(MAX_PRICE, PRICE_RANGE_MESSAGE),
)


def validate_price_date(date: datetime.date) -> None:
    if date.year < MIN_YEAR:
        raise ValidationError(f"{date} is before {MIN_YEAR}.")
    if date > timezone.localdate():
        raise ValidationError(f"{date} is in the future.")


class FuelPrice(models.Model):
    """One city's prices on one day in India Standard Time."""

    city = models.ForeignKey(City, models.PROTECT, related_name="fuel_prices", db_index=False)
    date = models.DateField(validators=[validate_price_date], db_index=True)
    petrol = models.DecimalField(
        max_digits=5, decimal_places=2, validators=PRICE_VALIDATORS, help_text="Rupees a litre."
    )
    diesel = models.DecimalField(
        max_digits=5, decimal_places=2, validators=PRICE_VALIDATORS, help_text="Rupees a litre."
    )
    cng = models.DecimalField(
        "CNG",
        max_digits=5,
        decimal_places=2,
        null=True,
        blank=True,
        validators=PRICE_VALIDATORS,
        help_text="Rupees a kg.",
    )
    cng_date = models.DateField(
        "CNG date",
        null=True,
        blank=True,
        validators=[validate_price_date],
        help_text="Only if the CNG price was last confirmed on an earlier day.",
    )
    source_name = models.CharField(
        "source", max_length=60, blank=True, help_text="Shown in the app beside the prices."
    )
    is_from_feed = models.BooleanField("from the feed", default=False, editable=False)

    class Meta:
        ordering = ("-date", "city_id")
        constraints = (
            models.UniqueConstraint(
                fields=("city", "date"), name="one_fuel_price_per_city_and_date"
            ),
        )

    def __str__(self) -> str:
        return f"{self.city} on {self.date}"

    def clean(self) -> None:
        if self.cng_date and self.cng is None:
            raise ValidationError({"cng_date": "A CNG date needs a CNG price."})
        if self.cng_date and self.date and self.cng_date > self.date:
            raise ValidationError({"cng_date": f"The CNG date must not be after {self.date}."})
