from django.utils import timezone
from drf_spectacular.utils import PolymorphicProxySerializer, extend_schema
from rest_framework.exceptions import NotFound
from rest_framework.request import Request
from rest_framework.response import Response

from apps.catalog.models import Variant
from apps.cities.models import City
from apps.core.models import ContentKind
from apps.core.serializers import ErrorSerializer
from apps.core.views import CachedContentView
from apps.pricing.estimates import estimate_on_road_price, load_city_rules
from apps.pricing.serializers import SERIALIZERS_BY_STATUS, OnRoadQuerySerializer


class OnRoadPriceView(CachedContentView):
    content_kinds = (ContentKind.CATALOG, ContentKind.PRICING)

    @extend_schema(
        operation_id="listOnRoadPrices",
        parameters=[OnRoadQuerySerializer],
        responses={
            200: PolymorphicProxySerializer(
                component_name="OnRoadPrice",
                serializers=dict(SERIALIZERS_BY_STATUS),
                resource_type_field_name="status",
                many=True,
            ),
            400: ErrorSerializer,
            404: ErrorSerializer,
        },
    )
    def get(self, request: Request) -> Response:
        """One record per variant, in the order of `variantIds`. Unknown variants are omitted."""
        query = OnRoadQuerySerializer(data=request.query_params)
        query.is_valid(raise_exception=True)
        city = City.objects.filter(id=query.validated_data["city_id"]).first()
        if city is None:
            raise NotFound("cityId: No city has this id.")
        rules = load_city_rules(city=city, date=timezone.localdate())
        variants = (
            Variant.objects.select_related("model__brand")
            .filter_published()
            .list_by_ids(query.validated_data["variant_ids"])
        )
        estimates = (estimate_on_road_price(variant, rules) for variant in variants)
        return Response(
            [SERIALIZERS_BY_STATUS[estimate.status](estimate).data for estimate in estimates]
        )
