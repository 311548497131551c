from typing import Any

from django.contrib import admin
from django.db.models import Q
from django.http import HttpRequest
from django.utils import timezone

from apps.core.imports.admin import TableAdmin
from apps.core.list_filters import ConditionFilter
from apps.fuel.models import FuelPrice
from apps.fuel.resources import FuelPriceResource


class OriginFilter(ConditionFilter):
    title = parameter_name = "origin"

    def build_conditions(self) -> dict[str, Q]:
        return {"feed": Q(is_from_feed=True), "staff": Q(is_from_feed=False)}


@admin.register(FuelPrice)
class FuelPriceAdmin(TableAdmin):
    resource_classes = (FuelPriceResource,)
    list_display = ("city", "date", "petrol", "diesel", "cng", "source_name", "is_from_feed")
    list_editable = ("petrol", "diesel", "cng")
    list_filter = (OriginFilter, "city__state")
    list_select_related = ("city",)
    search_fields = ("city__name", "city__former_names")
    date_hierarchy = "date"
    autocomplete_fields = ("city",)

    def get_changeform_initial_data(self, request: HttpRequest) -> dict[str, Any]:
        return {"date": timezone.localdate(), **super().get_changeform_initial_data(request)}

    def save_model(self, request: HttpRequest, obj: FuelPrice, form: Any, change: bool) -> None:
        if form.has_changed():
            obj.is_from_feed = False
        super().save_model(request, obj, form, change)
