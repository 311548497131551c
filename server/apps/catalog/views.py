from django.conf import settings
from django.db.models import Avg, Count, Prefetch, QuerySet
from django.db.models.functions import Round
from django.utils import timezone
from drf_spectacular.utils import extend_schema
from rest_framework import status
from rest_framework.exceptions import NotFound
from rest_framework.request import Request
from rest_framework.response import Response

from apps.catalog.filters import ModelQuerySerializer, VariantQuerySerializer, filter_models
from apps.catalog.models import Offer, Variant, VehicleModel
from apps.catalog.ranking import calculate_ranks
from apps.catalog.search_counts import increment_search_count
from apps.catalog.serializers import (
    ComparedVariantSerializer,
    ModelDetailSerializer,
    ModelSerializer,
)
from apps.core.models import ContentKind
from apps.core.serializers import ErrorSerializer
from apps.core.throttling import enforce_client_rates
from apps.core.views import CachedContentView, PublicView

# What ModelSerializer reads of a variant.
VARIANT_SUMMARY_FIELDS = (
    "model",
    "name",
    "fuel",
    "transmission",
    "ex_showroom",
    "price_as_of",
    "mileage_kmpl",
    "range_km",
)


def _build_model_queryset(variants: QuerySet[Variant]) -> QuerySet[VehicleModel]:
    # With `to_attr`, Django builds a list for each model instead of a much slower queryset.
    return (
        VehicleModel.objects.select_related("brand")  # type: ignore[no-redef]
        .prefetch_related(
            Prefetch("variants", variants, to_attr="published_variants"),
            Prefetch("images", to_attr="image_list"),
        )
        .annotate(rating=Round(Avg("reviews__rating"), 1), review_count=Count("reviews"))
        .order_by("brand__name", "name", "slug")
    )


def _get_model(models: QuerySet[VehicleModel], slug: str) -> VehicleModel:
    model = None if "\0" in slug else models.filter(slug=slug).first()
    if model is None:
        raise NotFound("No model has this id.")
    return model


class ModelListView(CachedContentView):
    content_kinds = (ContentKind.CATALOG,)

    @extend_schema(
        operation_id="listModels",
        parameters=[ModelQuerySerializer],
        responses={200: ModelSerializer(many=True), 400: ErrorSerializer},
    )
    def get(self, request: Request) -> Response:
        """All matching models, by brand and name."""
        query = ModelQuerySerializer(data=request.query_params)
        query.is_valid(raise_exception=True)
        ranks = calculate_ranks()
        variants = Variant.objects.filter_published().only(*VARIANT_SUMMARY_FIELDS)
        models = list(filter_models(_build_model_queryset(variants), query.validated_data))
        if tag := query.validated_data.get("tag"):
            models = [model for model in models if tag in ranks.get(model.slug, {})]
            models.sort(key=lambda model: ranks[model.slug][tag])
        context = {"request": request, "ranks": ranks}
        return Response(ModelSerializer(models, many=True, context=context).data)


class ModelDetailView(CachedContentView):
    content_kinds = (ContentKind.CATALOG,)

    @extend_schema(
        operation_id="getModel", responses={200: ModelDetailSerializer, 404: ErrorSerializer}
    )
    def get(self, request: Request, id: str) -> Response:
        current_offers = Offer.objects.filter(valid_until__gte=timezone.localdate())
        models = _build_model_queryset(Variant.objects.filter_published()).prefetch_related(
            "reviews", Prefetch("offers", current_offers, to_attr="current_offers")
        )
        model = _get_model(models, id)
        context = {"request": request, "ranks": calculate_ranks()}
        return Response(ModelDetailSerializer(model, context=context).data)


class ModelSearchCountView(PublicView):
    @extend_schema(
        operation_id="countModelSearch",
        request=None,
        responses={204: None, 404: ErrorSerializer, 429: ErrorSerializer},
    )
    def post(self, request: Request, id: str) -> Response:
        """Count that the model was opened from search results."""
        enforce_client_rates(request, scope="model_search", rates=settings.MODEL_SEARCH_RATES)
        model = _get_model(VehicleModel.objects.all(), id)
        increment_search_count(model=model, date=timezone.localdate())
        return Response(status=status.HTTP_204_NO_CONTENT)


class VariantListView(CachedContentView):
    content_kinds = (ContentKind.CATALOG,)

    @extend_schema(
        operation_id="listVariants",
        parameters=[VariantQuerySerializer],
        responses={200: ComparedVariantSerializer(many=True), 400: ErrorSerializer},
    )
    def get(self, request: Request) -> Response:
        """The variants in the order of `ids`, without those that left the catalogue."""
        query = VariantQuerySerializer(data=request.query_params)
        query.is_valid(raise_exception=True)
        variants = (
            Variant.objects.select_related("model__brand")
            .prefetch_related(Prefetch("model__images", to_attr="image_list"))
            .filter_published()
            .list_by_ids(query.validated_data["ids"])
        )
        context = {"request": request}
        return Response(ComparedVariantSerializer(variants, many=True, context=context).data)
