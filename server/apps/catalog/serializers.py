import datetime
from typing import Any

from drf_spectacular.utils import extend_schema_field
from rest_framework import serializers

from apps.catalog.choices import BodyType, Fuel, Segment, Tag, Transmission
from apps.catalog.models import Variant, VehicleModel
from apps.catalog.specifications import (
    FIGURE_LABELS,
    build_figures,
    find_headline_efficiency,
    format_specifications,
)
from apps.core.serializers import CamelCaseSerializer, convert_to_camel_case


class RanksSerializer(CamelCaseSerializer):
    """The position, from 1, in each group of the model's segment; null outside the group."""

    popular = serializers.IntegerField(allow_null=True)
    most_searched = serializers.IntegerField(allow_null=True)
    upcoming = serializers.IntegerField(allow_null=True)
    recommended = serializers.IntegerField(allow_null=True)


class EfficiencySerializer(CamelCaseSerializer):
    """Mileage, or range when the unit is km."""

    value = serializers.FloatField()
    unit = serializers.ChoiceField(["km/L", "km/kg", "km"])


class FiguresSerializer(CamelCaseSerializer):
    """Numeric specifications; null when unknown or not applicable."""

    def get_fields(self) -> dict[str, serializers.Field[Any, Any, Any, Any]]:
        return {
            convert_to_camel_case(name): serializers.FloatField(allow_null=True)
            for name in FIGURE_LABELS
        }

    def to_representation(self, instance: Variant) -> dict[str, Any]:
        figures = build_figures(instance)
        return super().to_representation(
            {convert_to_camel_case(name): value for name, value in figures.items()}
        )


class VariantSummarySerializer(CamelCaseSerializer):
    id = serializers.CharField(help_text="Starts with the model's id and two hyphens.")
    name = serializers.CharField(source="display_name")
    fuel = serializers.ChoiceField(Fuel.values)
    transmission = serializers.ChoiceField(Transmission.values)
    ex_showroom = serializers.IntegerField(help_text="Rupees.")


class VariantSerializer(VariantSummarySerializer):
    model_id = serializers.CharField()
    price_date = serializers.DateField(source="price_as_of", help_text="Precise to the month.")
    specs = serializers.SerializerMethodField(help_text="Display text by label, in display order.")
    figures = FiguresSerializer(source="*")

    def get_specs(self, variant: Variant) -> dict[str, str]:
        return format_specifications(variant)


class OfferSerializer(CamelCaseSerializer):
    id = serializers.CharField()
    model_id = serializers.CharField()
    text = serializers.CharField()
    valid_until = serializers.DateField()


class ReviewSerializer(CamelCaseSerializer):
    id = serializers.CharField()
    model_id = serializers.CharField()
    rating = serializers.IntegerField(min_value=1, max_value=5)
    text = serializers.CharField()


class ModelSummarySerializer(CamelCaseSerializer):
    id = serializers.CharField(source="slug")
    segment = serializers.ChoiceField(Segment.values, source="brand.segment")
    brand = serializers.CharField(source="brand.name")
    name = serializers.CharField()
    body_type = serializers.ChoiceField(BodyType.values)
    image_urls = serializers.SerializerMethodField()
    brand_url = serializers.SerializerMethodField()
    test_drive_url = serializers.SerializerMethodField()

    def get_image_urls(self, model: VehicleModel) -> list[str]:
        request = self.context["request"]
        return [request.build_absolute_uri(image.image.url) for image in model.image_list]

    def get_brand_url(self, model: VehicleModel) -> str | None:
        return model.website_url or model.brand.website_url or None

    def get_test_drive_url(self, model: VehicleModel) -> str | None:
        return model.brand.test_drive_url or None


class ComparedVariantSerializer(VariantSerializer):
    model = ModelSummarySerializer()


class ModelSerializer(ModelSummarySerializer):
    """A car or bike. An upcoming model has no prices and no variants."""

    tags = serializers.SerializerMethodField()
    ranks = serializers.SerializerMethodField()
    is_search_rank_measured = serializers.SerializerMethodField(
        help_text="True when ranks.mostSearched comes from search counts, not from staff order."
    )
    recommended_reason = serializers.SerializerMethodField()
    launch_date = serializers.DateField(
        source="expected_launch", allow_null=True, help_text="Precise to the month."
    )
    price_min = serializers.SerializerMethodField()
    price_max = serializers.SerializerMethodField()
    price_date = serializers.SerializerMethodField(
        help_text="The date of the oldest variant price, precise to the month."
    )
    rating = serializers.FloatField(allow_null=True)
    review_count = serializers.IntegerField()
    efficiency = serializers.SerializerMethodField()
    variants = VariantSummarySerializer(source="published_variants", many=True)

    def _get_ranks_by_tag(self, model: VehicleModel) -> dict[Tag, int]:
        return self.context["ranks"].get(model.slug, {})

    @extend_schema_field(serializers.ListField(child=serializers.ChoiceField(Tag.values)))
    def get_tags(self, model: VehicleModel) -> list[Tag]:
        return list(self._get_ranks_by_tag(model))

    @extend_schema_field(RanksSerializer)
    def get_ranks(self, model: VehicleModel) -> dict[str, int | None]:
        ranks = self._get_ranks_by_tag(model)
        return {convert_to_camel_case(tag): ranks.get(tag) for tag in Tag}

    def get_is_search_rank_measured(self, model: VehicleModel) -> bool:
        return Tag.MOST_SEARCHED in self._get_ranks_by_tag(model) and model.recent_search_count > 0

    def get_recommended_reason(self, model: VehicleModel) -> str | None:
        is_recommended = Tag.RECOMMENDED in self._get_ranks_by_tag(model)
        return model.recommended_reason if is_recommended else None

    def get_price_min(self, model: VehicleModel) -> int | None:
        return min((variant.ex_showroom for variant in model.published_variants), default=None)

    def get_price_max(self, model: VehicleModel) -> int | None:
        return max((variant.ex_showroom for variant in model.published_variants), default=None)

    def get_price_date(self, model: VehicleModel) -> datetime.date | None:
        return min((variant.price_as_of for variant in model.published_variants), default=None)

    @extend_schema_field(EfficiencySerializer(allow_null=True))
    def get_efficiency(self, model: VehicleModel) -> dict[str, Any] | None:
        efficiency = find_headline_efficiency(model.published_variants)
        return {"value": float(efficiency.value), "unit": efficiency.unit} if efficiency else None


class ModelDetailSerializer(ModelSerializer):
    """A model with its specifications, unexpired offers and reviews."""

    key_features = serializers.SerializerMethodField()
    variants = VariantSerializer(source="published_variants", many=True)
    offers = OfferSerializer(source="current_offers", many=True)
    reviews = ReviewSerializer(many=True)

    def get_key_features(self, model: VehicleModel) -> list[str]:
        return [line.strip() for line in model.key_features.splitlines() if line.strip()]
