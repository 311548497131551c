import datetime
from typing import Any

from rest_framework import serializers

from apps.core.serializers import CamelCaseSerializer
from apps.lookup.records import Challan, ChallanStatus, Fuel, VehicleType

FUEL_CHOICES = [fuel.value for fuel in Fuel]


class ChallanSerializer(CamelCaseSerializer):
    id = serializers.CharField(help_text="Unique within one result.")
    date = serializers.DateField(allow_null=True)
    amount = serializers.FloatField(allow_null=True, help_text="Rupees.")
    offence = serializers.CharField()
    status = serializers.ChoiceField([status.value for status in ChallanStatus])
    is_in_court = serializers.BooleanField(required=False, allow_null=True)

    def to_representation(self, instance: Challan) -> dict[str, Any]:
        # Converting field by field would dominate a lookup with hundreds of challans.
        return {
            "id": instance.id,
            "date": instance.date and instance.date.isoformat(),
            "amount": None if instance.amount is None else float(instance.amount),
            "offence": instance.offence,
            "status": instance.status,
            "isInCourt": instance.is_in_court,
        }


class LookupResultSerializer(CamelCaseSerializer):
    """A vehicle's registration record and fines. Null means unknown."""

    reg_no = serializers.CharField()
    fetched_at = serializers.DateTimeField(default_timezone=datetime.UTC)
    make = serializers.CharField(allow_null=True)
    model = serializers.CharField(allow_null=True)
    fuel = serializers.ChoiceField(FUEL_CHOICES, allow_null=True)
    reg_date = serializers.DateField(allow_null=True)
    office = serializers.CharField(allow_null=True)
    insurance_upto = serializers.DateField(allow_null=True)
    fitness_upto = serializers.DateField(allow_null=True)
    owner_masked = serializers.CharField(allow_null=True)
    challans = ChallanSerializer(many=True, help_text="Newest first.")

    vehicle_type = serializers.ChoiceField(
        [vehicle_type.value for vehicle_type in VehicleType], required=False, allow_null=True
    )
    vehicle_class = serializers.CharField(
        required=False, allow_null=True, help_text='Readable text, such as "Goods carrier".'
    )
    secondary_fuel = serializers.ChoiceField(FUEL_CHOICES, required=False, allow_null=True)
    puc_upto = serializers.DateField(required=False, allow_null=True)
    registration_status = serializers.CharField(
        required=False, allow_null=True, help_text='Lower-case text; "active" when in order.'
    )
    owner_count = serializers.IntegerField(required=False, allow_null=True)
    is_financed = serializers.BooleanField(required=False, allow_null=True)
    emission_norm = serializers.CharField(
        required=False, allow_null=True, help_text='Such as "BS-IV".'
    )
    source_name = serializers.CharField(required=False, allow_null=True)
    are_challans_available = serializers.BooleanField(
        required=False,
        allow_null=True,
        help_text="False when fines could not be checked; `challans` is then empty.",
    )
