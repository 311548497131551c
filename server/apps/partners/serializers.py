from rest_framework import serializers

from apps.core.serializers import CamelCaseSerializer
from apps.partners.models import Partner, PartnerAction, PartnerKind


class PartnerSerializer(CamelCaseSerializer):
    id = serializers.CharField()
    kind = serializers.ChoiceField(PartnerKind.choices)
    action = serializers.ChoiceField(PartnerAction.choices, help_text="Unique in the list.")
    name = serializers.CharField()
    url = serializers.CharField(help_text="An HTTPS URL that works without a registration number.")
    accepts_reg_no = serializers.BooleanField()
    url_template = serializers.SerializerMethodField(
        help_text="An HTTPS URL with one `{regNo}` placeholder. Null unless `acceptsRegNo`."
    )

    def get_url_template(self, partner: Partner) -> str | None:
        return partner.url_template or None
