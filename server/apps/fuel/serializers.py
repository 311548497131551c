import datetime
from typing import Any

from drf_spectacular.utils import extend_schema_field
from rest_framework import serializers

from apps.cities.models import City
from apps.core.serializers import CamelCaseSerializer
from apps.fuel.models import FuelPrice, validate_price_date

MAX_ENTRY_COUNT = 2000


class FuelQuerySerializer(CamelCaseSerializer):
    city_id = serializers.SlugField(source="city")

    def validate(self, attrs: dict[str, Any]) -> dict[str, Any]:
        city = City.objects.filter(id=attrs["city"]).first()
        if city is None:
            raise serializers.ValidationError({"cityId": "No city has this id."})
        return {"city": city}


class FuelPriceSerializer(CamelCaseSerializer):
    city_id = serializers.CharField(
        help_text="Differs from the requested city when the nearest priced city is used."
    )
    date = serializers.DateField()
    petrol = serializers.FloatField(help_text="Rupees a litre.")
    diesel = serializers.FloatField(help_text="Rupees a litre.")
    cng = serializers.FloatField(allow_null=True, help_text="Rupees a kg.")
    cng_date = serializers.SerializerMethodField(
        help_text="The date of `cng` if it is earlier than `date`, otherwise null."
    )
    source_name = serializers.SerializerMethodField()

    def get_cng_date(self, price: FuelPrice) -> datetime.date | None:
        return price.cng_date if price.cng_date != price.date else None

    def get_source_name(self, price: FuelPrice) -> str | None:
        return price.source_name or None


class PriceListEntrySerializer(CamelCaseSerializer):
    city = serializers.CharField(max_length=80, help_text="A current or former name.")
    state = serializers.CharField(max_length=60, allow_blank=True, allow_null=True, default=None)
    petrol = serializers.DecimalField(max_digits=8, decimal_places=2)
    diesel = serializers.DecimalField(max_digits=8, decimal_places=2)
    cng = serializers.DecimalField(max_digits=8, decimal_places=2, allow_null=True, default=None)
    cng_date = serializers.DateField(allow_null=True, default=None)


@extend_schema_field(PriceListEntrySerializer)
class UnparsedEntryField(serializers.JSONField):
    """Defers validation to `parse_entries`, so that the feed can skip an invalid entry."""


class PriceListSerializer(CamelCaseSerializer):
    """One day's prices: the body of the feed and of a staff upload."""

    date = serializers.DateField(validators=[validate_price_date])
    source_name = serializers.CharField(max_length=60)
    prices = serializers.ListField(
        child=UnparsedEntryField(allow_null=True), allow_empty=False, max_length=MAX_ENTRY_COUNT
    )


class SaveCountsSerializer(CamelCaseSerializer):
    created_count = serializers.IntegerField()
    updated_count = serializers.IntegerField()
    unchanged_count = serializers.IntegerField()
