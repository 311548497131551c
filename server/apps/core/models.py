import uuid

from django.db import models


class ContentKind(models.TextChoices):
    CATALOG = "catalog"
    PRICING = "pricing"
    FUEL = "fuel"
    STORIES = "stories"
    PARTNERS = "partners"


class ContentVersion(models.Model):
    """The current version of one kind of content.

    It is stored in the database so that it commits with the edit: a cache that was unreachable
    during an edit cannot serve the earlier response afterwards.
    """

    kind = models.CharField(primary_key=True, max_length=16, choices=ContentKind.choices)
    version = models.UUIDField(default=uuid.uuid4)
    transaction_id = models.BigIntegerField(default=0)

    def __str__(self) -> str:
        return f"{self.kind} {self.version}"
