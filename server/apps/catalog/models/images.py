from django.db import models

from apps.catalog.models.vehicle_models import VehicleModel
from apps.core.images import WebpImageField


class ModelImage(models.Model):
    model = models.ForeignKey(VehicleModel, models.CASCADE, related_name="images")
    image = WebpImageField(upload_to="models")
    position = models.PositiveSmallIntegerField(default=1, help_text="The lowest is shown first.")

    class Meta:
        verbose_name = "image"
        ordering = ("position", "id")

    def __str__(self) -> str:
        return f"Image {self.position} of {self.model}"
