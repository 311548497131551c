from typing import Any

from django.contrib import admin
from django.db.models import Count, Max, Min, QuerySet
from django.http import HttpRequest
from django.utils.html import format_html

from apps.catalog.admin.offers import OfferInline
from apps.catalog.admin.reviews import ReviewInline
from apps.catalog.admin.tags import RANK_FIELDS
from apps.catalog.admin.variants import VariantInline
from apps.catalog.models import (
    ModelImage,
    VehicleModel,
)
from apps.catalog.resources import VehicleModelResource
from apps.core.imports.admin import TableAdmin


class ImageInline(admin.TabularInline[ModelImage, VehicleModel]):
    model = ModelImage
    fields = ("render_preview", "image", "position")
    readonly_fields = ("render_preview",)
    extra = 1

    @admin.display(description="Preview")
    def render_preview(self, model_image: ModelImage) -> str:
        if not model_image.pk:
            return ""
        return format_html('<img src="{}" alt="" height="80">', model_image.image.url)


@admin.register(VehicleModel)
class VehicleModelAdmin(TableAdmin):
    resource_classes = (VehicleModelResource,)
    list_display = ("__str__", "body_type", "status", "get_variant_count", "format_price_range")
    list_filter = ("brand__segment", "status", "body_type", "brand")
    search_fields = ("brand__name", "name", "slug")
    ordering = ("brand__name", "name")
    autocomplete_fields = ("brand",)
    inlines = (VariantInline, ImageInline, OfferInline, ReviewInline)
    save_on_top = True
    fieldsets = (
        (None, {"fields": ("brand", "name", "slug", "body_type", "status", "expected_launch")}),
        ("Details", {"fields": ("key_features", "website_url")}),
        ("Tags and order", {"fields": RANK_FIELDS}),
    )

    def get_queryset(self, request: HttpRequest) -> QuerySet[VehicleModel]:
        return (
            super()
            .get_queryset(request)
            .select_related("brand")
            .annotate(
                variant_count=Count("variants"),
                min_price=Min("variants__ex_showroom"),
                max_price=Max("variants__ex_showroom"),
            )
        )

    def get_readonly_fields(self, request: HttpRequest, obj: Any = None) -> list[str]:
        return ["slug"] if obj else []

    @admin.display(description="Variants", ordering="variant_count")
    def get_variant_count(self, model: Any) -> int:
        return model.variant_count

    @admin.display(description="Ex-showroom", ordering="min_price")
    def format_price_range(self, model: Any) -> str | None:
        if model.min_price is None:
            return None
        prices = sorted({model.min_price, model.max_price})
        return "₹" + " – ".join(f"{price / 10**5:.2f}" for price in prices) + " lakh"
