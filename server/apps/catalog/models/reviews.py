from django.core.validators import (
    MaxValueValidator,
    MinValueValidator,
)
from django.db import models

from apps.catalog.models.vehicle_models import VehicleModel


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
