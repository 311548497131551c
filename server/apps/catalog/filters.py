"""The query parameters of the catalogue routes."""

from typing import Any

from django.db.models import Exists, OuterRef, QuerySet
from rest_framework import serializers

from apps.catalog.choices import BodyType, Fuel, Segment, Tag
from apps.catalog.models import Variant, VehicleModel
from apps.core.serializers import CamelCaseSerializer

MAX_VARIANT_ID_COUNT = 200


class VariantIdsField(serializers.CharField):
    """Comma-separated variant ids, read as a list without duplicates."""

    def __init__(self, **kwargs: Any) -> None:
        help_text = f"Up to {MAX_VARIANT_ID_COUNT} variant ids, separated by commas."
        super().__init__(help_text=help_text, **kwargs)

    def run_validation(self, data: Any = serializers.empty) -> Any:
        parts = (part.strip() for part in super().run_validation(data).split(","))
        ids = list(dict.fromkeys(part for part in parts if part))
        if len(ids) > MAX_VARIANT_ID_COUNT:
            raise serializers.ValidationError(
                f"Got {len(ids)} ids; the limit is {MAX_VARIANT_ID_COUNT}."
            )
        return ids


class VariantQuerySerializer(CamelCaseSerializer):
    ids = VariantIdsField()


class ModelQuerySerializer(CamelCaseSerializer):
    segment = serializers.ChoiceField(Segment.values, required=False)
    tag = serializers.ChoiceField(Tag.values, required=False, help_text="Also orders by rank.")
    brand = serializers.CharField(required=False, help_text="The brand's name, in any case.")
    body_type = serializers.ChoiceField(BodyType.values, required=False)
    fuel = serializers.ChoiceField(Fuel.values, required=False)
    min = serializers.IntegerField(required=False, min_value=0, help_text="Ex-showroom rupees.")
    max = serializers.IntegerField(required=False, min_value=0, help_text="Ex-showroom rupees.")

    def validate(self, attrs: dict[str, Any]) -> dict[str, Any]:
        if "max" in attrs and attrs.get("min", 0) > attrs["max"]:
            raise serializers.ValidationError(
                {"min": f"{attrs['min']} is greater than max ({attrs['max']})."}
            )
        return attrs


MODEL_LOOKUPS = {
    "segment": "brand__segment",
    "brand": "brand__name__iexact",
    "body_type": "body_type",
}
VARIANT_LOOKUPS = {"fuel": "fuel", "min": "ex_showroom__gte", "max": "ex_showroom__lte"}


def filter_models(models: QuerySet[VehicleModel], query: dict[str, Any]) -> QuerySet[VehicleModel]:
    """Apply `query`, except its tag. One variant must satisfy `fuel`, `min` and `max` together."""
    models = models.filter(**_build_lookups(MODEL_LOOKUPS, query))
    if variant_lookups := _build_lookups(VARIANT_LOOKUPS, query):
        variants = Variant.objects.filter_published().filter(model=OuterRef("pk"))
        models = models.filter(Exists(variants.filter(**variant_lookups)))
    return models


def _build_lookups(lookups: dict[str, str], query: dict[str, Any]) -> dict[str, Any]:
    return {lookup: query[name] for name, lookup in lookups.items() if name in query}
