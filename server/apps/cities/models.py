from django.contrib.postgres.fields import ArrayField
from django.core.validators import MaxValueValidator, MinValueValidator
from django.db import models


class City(models.Model):
    id = models.SlugField(primary_key=True, max_length=80, help_text='For example "pune".')
    name = models.CharField(max_length=80)
    state = models.CharField(max_length=60, help_text="State or union territory, in full.")
    lat = models.FloatField("latitude", validators=[MinValueValidator(6), MaxValueValidator(38)])
    lon = models.FloatField("longitude", validators=[MinValueValidator(68), MaxValueValidator(98)])
    former_names = ArrayField(
        models.CharField(max_length=80),
        default=list,
        blank=True,
        help_text="Former names and other spellings, separated by commas.",
    )

    class Meta:
        ordering = ("name", "state")
        verbose_name_plural = "cities"
        constraints = (
            models.UniqueConstraint(fields=("name", "state"), name="unique_city_name_per_state"),
        )

    def __str__(self) -> str:
        return f"{self.name}, {self.state}"
