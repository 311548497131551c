from django.db import models


class DailyLookupCount(models.Model):
    """How many lookups reached the gateway on one day.

    It is stored in the database so that LOOKUP_DAILY_LIMIT holds while Redis is down.
    """

    date = models.DateField(primary_key=True)
    count = models.PositiveIntegerField(default=0)

    def __str__(self) -> str:
        return f"{self.date}: {self.count}"
