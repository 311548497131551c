from rest_framework import serializers

from apps.catalog.filters import VariantIdsField
from apps.core.serializers import CamelCaseSerializer
from apps.pricing.estimates import Estimate, UnavailableEstimate, UnavailableReason


class OnRoadQuerySerializer(CamelCaseSerializer):
    city_id = serializers.CharField()
    variant_ids = VariantIdsField()


class ChargeSerializer(CamelCaseSerializer):
    name = serializers.CharField()
    amount = serializers.IntegerField()


class BaseOnRoadPriceSerializer(CamelCaseSerializer):
    variant_id = serializers.CharField(source="variant.id")
    city_id = serializers.CharField(source="city.id")
    ex_showroom = serializers.IntegerField(source="variant.ex_showroom")


class EstimatedOnRoadPriceSerializer(BaseOnRoadPriceSerializer):
    """Whole rupees: total = exShowroom + rtoTax + insurance + other."""

    status = serializers.ChoiceField([Estimate.status])
    rto_tax = serializers.IntegerField(help_text="Road tax with its cess; 0 is an exemption.")
    insurance = serializers.IntegerField()
    other = serializers.IntegerField(help_text="The sum of otherCharges.")
    other_charges = ChargeSerializer(many=True)
    total = serializers.IntegerField()
    rule_date = serializers.DateField(
        source="rule.rates_as_of", help_text="When the road tax rates were last known to apply."
    )
    is_rule_sourced = serializers.BooleanField(
        source="rule.is_sourced", help_text="False when no dated source confirms the road tax."
    )


class UnavailableOnRoadPriceSerializer(BaseOnRoadPriceSerializer):
    status = serializers.ChoiceField([UnavailableEstimate.status])
    reason = serializers.ChoiceField(
        [reason.value for reason in UnavailableReason],
        help_text="no_state_rule: the state has no road tax rule. no_vehicle_rule: no rule in "
        "force covers this fuel or price. missing_specification: the rule needs the variant's "
        "engine size, power or length, which is unknown.",
    )


SERIALIZERS_BY_STATUS: dict[str, type[BaseOnRoadPriceSerializer]] = {
    Estimate.status: EstimatedOnRoadPriceSerializer,
    UnavailableEstimate.status: UnavailableOnRoadPriceSerializer,
}
