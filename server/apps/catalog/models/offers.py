from django.db import models

from apps.catalog.models.vehicle_models import VehicleModel


class Offer(models.Model):
    model = models.ForeignKey(VehicleModel, models.CASCADE, related_name="offers")
    text = models.CharField(max_length=200)
    valid_until = models.DateField(help_text="The last day on which the offer is shown.")

    class Meta:
        ordering = ("valid_until", "id")

    def __str__(self) -> str:
        return self.text
