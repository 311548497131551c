from typing import Any

from django import forms
from django.contrib import admin
from django.db.models import Count, Max, Min, Q, QuerySet
from django.http import HttpRequest
from django.utils import timezone
from django.utils.html import format_html

from apps.catalog.choices import Status, Tag
from apps.catalog.models import (
    SPECIFICATION_FIELDS,
    Brand,
    ModelImage,
    ModelTags,
    Offer,
    Review,
    Variant,
    VehicleModel,
)
from apps.catalog.resources import BrandResource, VariantResource, VehicleModelResource
from apps.core.imports.admin import TableAdmin

MODEL_SEARCH_FIELDS = ("model__brand__name", "model__name")
RANK_FIELDS = ("sales_rank", "search_rank", "recommended_rank", "recommended_reason")


@admin.register(Brand)
class BrandAdmin(TableAdmin):
    resource_classes = (BrandResource,)
    list_display = ("name", "segment", "website_url", "test_drive_url")
    list_filter = ("segment",)
    search_fields = ("name",)

    def get_readonly_fields(self, request: HttpRequest, obj: Brand | None = None) -> list[str]:
        return ["segment"] if obj else []


class VariantForm(forms.ModelForm[Variant]):
    class Meta:
        # The admin's default number input is too narrow for a price.
        widgets = {"ex_showroom": forms.NumberInput}

    def save(self, commit: bool = True) -> Variant:
        if "ex_showroom" in self.changed_data:
            self.instance.reset_price_origin(given_fields=self.changed_data)
        return super().save(commit)


class VariantFormSet(forms.BaseInlineFormSet[Variant, VehicleModel, forms.ModelForm[Variant]]):
    def clean(self) -> None:
        """Check the names of the submitted rows; the constraint sees only the stored ones."""
        super().clean()
        names = [
            form.instance.name.lower()
            for form in self.forms
            if form.cleaned_data and not form.cleaned_data.get("DELETE")
        ]
        if len(names) != len(set(names)):
            raise forms.ValidationError("Each variant of a model needs a different name.")


class VariantInline(admin.TabularInline[Variant, VehicleModel]):
    model = Variant
    form = VariantForm
    formset = VariantFormSet
    fields = ("name", "fuel", "transmission", "ex_showroom", "price_as_of")
    show_change_link = True
    verbose_name_plural = "variants (open one with Change to edit its specifications)"
    extra = 0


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


class OfferInline(admin.TabularInline[Offer, VehicleModel]):
    model = Offer
    extra = 0


class ReviewInline(admin.TabularInline[Review, VehicleModel]):
    model = Review
    classes = ("collapse",)
    extra = 0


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
        return f"₹{model.min_price / 10**5:.2f} – {model.max_price / 10**5:.2f} lakh"


class TagFilter(admin.SimpleListFilter):
    title = parameter_name = "tag"
    conditions: dict[str, Q] = {
        Tag.POPULAR: Q(sales_rank__isnull=False, status=Status.ON_SALE),
        Tag.MOST_SEARCHED: Q(search_rank__isnull=False) | Q(recent_search_count__gt=0),
        Tag.UPCOMING: Q(status=Status.UPCOMING),
        Tag.RECOMMENDED: Q(recommended_rank__isnull=False),
    }

    def lookups(self, request: HttpRequest, model_admin: Any) -> list[tuple[str, Any]]:
        return list(Tag.choices)

    def queryset(self, request: HttpRequest, queryset: QuerySet[Any]) -> QuerySet[Any]:
        return queryset.filter(self.conditions.get(self.value() or "", Q()))


@admin.register(ModelTags)
class ModelTagsAdmin(admin.ModelAdmin[ModelTags]):
    list_display = ("format_name", "recent_search_count", *RANK_FIELDS)
    list_display_links = None
    list_editable = fields = RANK_FIELDS
    list_filter = (TagFilter, "brand__segment")
    list_select_related = ("brand",)
    search_fields = ("brand__name", "name")
    orderings_by_tag: dict[str, tuple[str, ...]] = {
        Tag.MOST_SEARCHED: ("-recent_search_count", "search_rank"),
        Tag.UPCOMING: ("expected_launch",),
        Tag.RECOMMENDED: ("recommended_rank",),
    }

    def get_ordering(self, request: HttpRequest) -> tuple[str, ...]:
        ordering = self.orderings_by_tag.get(request.GET.get("tag", ""), ("sales_rank",))
        return ("-brand__segment", *ordering, "slug")

    @admin.display(description="Model")
    def format_name(self, model: ModelTags) -> str:
        return str(model)

    def has_add_permission(self, request: HttpRequest) -> bool:
        return False

    def has_delete_permission(self, request: HttpRequest, obj: Any = None) -> bool:
        return False


@admin.register(Variant)
class VariantAdmin(TableAdmin):
    resource_classes = (VariantResource,)
    form = VariantForm
    list_display = ("__str__", "fuel", "transmission", "ex_showroom", "price_as_of", "provenance")
    list_editable = ("ex_showroom",)
    list_filter = ("model__brand__segment", "fuel", "transmission", "provenance", "model__brand")
    list_select_related = ("model__brand",)
    search_fields = (*MODEL_SEARCH_FIELDS, "name")
    ordering = ("model__brand__name", "model__name", "ex_showroom")
    autocomplete_fields = ("model",)
    fieldsets = (
        (None, {"fields": ("model", "name", "fuel", "transmission")}),
        ("Price", {"fields": ("ex_showroom", "price_as_of", "provenance")}),
        (
            "Specifications",
            {
                "fields": SPECIFICATION_FIELDS,
                "description": "The on-road price needs the engine size, or the power of an "
                "electric vehicle, and in some states the length of a car.",
            },
        ),
    )

    def get_changelist_form(self, request: HttpRequest, **kwargs: Any) -> type[VariantForm]:
        return super().get_changelist_form(request, form=VariantForm, **kwargs)


class OfferExpiryFilter(admin.SimpleListFilter):
    title = parameter_name = "expiry"

    def lookups(self, request: HttpRequest, model_admin: Any) -> list[tuple[str, str]]:
        return [("current", "Current"), ("expired", "Expired")]

    def queryset(self, request: HttpRequest, queryset: QuerySet[Offer]) -> QuerySet[Offer]:
        is_expired = Q(valid_until__lt=timezone.localdate())
        conditions = {"current": ~is_expired, "expired": is_expired}
        return queryset.filter(conditions.get(self.value() or "", Q()))


@admin.register(Offer)
class OfferAdmin(admin.ModelAdmin[Offer]):
    list_display = ("text", "model", "valid_until")
    list_filter = (OfferExpiryFilter, "model__brand__segment")
    list_select_related = ("model__brand",)
    search_fields = (*MODEL_SEARCH_FIELDS, "text")
    autocomplete_fields = ("model",)


@admin.register(Review)
class ReviewAdmin(admin.ModelAdmin[Review]):
    list_display = ("model", "rating", "text")
    list_filter = ("rating", "model__brand__segment")
    list_select_related = ("model__brand",)
    search_fields = (*MODEL_SEARCH_FIELDS, "text")
    autocomplete_fields = ("model",)
