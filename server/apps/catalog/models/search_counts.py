from django.db import models

from apps.catalog.models.vehicle_models import VehicleModel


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
