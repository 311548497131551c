from django.contrib import admin
from django.db.models import Q
from django.utils import timezone

from apps.catalog.models import (
    Offer,
    VehicleModel,
)
from apps.core.list_filters import ConditionFilter


class OfferInline(admin.TabularInline[Offer, VehicleModel]):
    model = Offer
    extra = 0


class OfferExpiryFilter(ConditionFilter):
    title = parameter_name = "expiry"

    def build_conditions(self) -> dict[str, Q]:
        is_expired = Q(valid_until__lt=timezone.localdate())
        return {"current": ~is_expired, "expired": is_expired}


@admin.register(Offer)
class OfferAdmin(admin.ModelAdmin[Offer]):
    list_display = ("text", "model", "valid_until")
    list_filter = (OfferExpiryFilter, "model__brand__segment")
    list_select_related = ("model__brand",)
    search_fields = ("model__brand__name", "model__name", "text")
    autocomplete_fields = ("model",)
