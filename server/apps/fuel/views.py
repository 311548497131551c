from drf_spectacular.utils import extend_schema
from rest_framework.exceptions import ValidationError
from rest_framework.permissions import BasePermission, IsAdminUser
from rest_framework.request import Request
from rest_framework.response import Response
from rest_framework.views import APIView

from apps.core.models import ContentKind
from apps.core.serializers import ErrorSerializer
from apps.core.views import CachedContentView
from apps.fuel.history import get_price_history
from apps.fuel.price_lists import parse_entries, save_prices
from apps.fuel.serializers import (
    FuelPriceSerializer,
    FuelQuerySerializer,
    PriceListSerializer,
    SaveCountsSerializer,
)


class FuelPriceListView(CachedContentView):
    """The latest 30 days that have prices, newest first.

    A city without prices gets those of the nearest priced city in its state. The list is empty
    when the state has none.
    """

    content_kinds = (ContentKind.FUEL,)

    @extend_schema(
        operation_id="listFuelPrices",
        parameters=[FuelQuerySerializer],
        responses={200: FuelPriceSerializer(many=True), 400: ErrorSerializer},
    )
    def get(self, request: Request) -> Response:
        query = FuelQuerySerializer(data=request.query_params)
        query.is_valid(raise_exception=True)
        prices = get_price_history(query.validated_data["city"])
        return Response(FuelPriceSerializer(prices, many=True).data)


class CanWriteFuelPrices(BasePermission):
    def has_permission(self, request: Request, view: APIView) -> bool:
        return request.user.has_perms(["fuel.add_fuelprice", "fuel.change_fuelprice"])


class FuelPriceUploadView(APIView):
    """Stores one day's prices. Nothing is stored if any entry is invalid."""

    permission_classes = (IsAdminUser, CanWriteFuelPrices)

    @extend_schema(
        operation_id="uploadFuelPrices",
        request=PriceListSerializer,
        responses={
            200: SaveCountsSerializer,
            400: ErrorSerializer,
            401: ErrorSerializer,
            403: ErrorSerializer,
            415: ErrorSerializer,
        },
    )
    def post(self, request: Request) -> Response:
        serializer = PriceListSerializer(data=request.data)
        serializer.is_valid(raise_exception=True)
        price_list = serializer.validated_data
        prices, errors = parse_entries(
            price_list["prices"], date=price_list["date"], source_name=price_list["source_name"]
        )
        if errors:
            raise ValidationError(errors)
        return Response(SaveCountsSerializer(save_prices(prices, is_from_feed=False)).data)
