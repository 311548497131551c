from typing import Any

from django import forms
from django.contrib import admin
from django.db.models import Q, QuerySet
from django.http import HttpRequest
from django.utils import timezone

from apps.catalog.choices import Fuel
from apps.cities.models import City
from apps.core.list_filters import ConditionFilter
from apps.pricing.models import (
    Fee,
    GstRate,
    InsuranceBand,
    InsuranceTariff,
    RoadTaxRule,
    RoadTaxSlab,
    build_in_force_condition,
)

DATE_FIELDS = ("effective_from", "effective_until")


class InForceFilter(ConditionFilter):
    title = parameter_name = "status"

    def build_conditions(self) -> dict[str, Q]:
        is_in_force = build_in_force_condition(timezone.localdate())
        return {"in_force": is_in_force, "lapsed_or_not_started": ~is_in_force}


class VehicleRuleForm(forms.ModelForm[Any]):
    fuels = forms.MultipleChoiceField(choices=Fuel.choices, widget=forms.CheckboxSelectMultiple)


class VehicleRuleAdmin(admin.ModelAdmin[Any]):
    form = VehicleRuleForm
    # A change of rates is a copy of the old rule with a new start date.
    save_as = True

    def formfield_for_dbfield(self, db_field: Any, request: HttpRequest, **kwargs: Any) -> Any:
        if db_field.name != "state":
            return super().formfield_for_dbfield(db_field, request, **kwargs)
        states = City.objects.order_by("state").values_list("state", "state").distinct()
        empty_label = "Every state" if db_field.blank else "---------"
        return forms.ChoiceField(choices=[("", empty_label), *states], required=not db_field.blank)


class RoadTaxSlabFormSet(forms.BaseInlineFormSet[Any, Any, Any]):
    def clean(self) -> None:
        limits = [
            (form.instance.max_price, form.instance.max_engine_cc)
            for form in self.forms
            if form.cleaned_data and not form.cleaned_data.get("DELETE")
        ]
        if not limits:
            raise forms.ValidationError("A rule needs at least one slab.")
        if len(limits) != len(set(limits)):
            raise forms.ValidationError("Two slabs have the same limits.")


class RoadTaxSlabInline(admin.TabularInline[RoadTaxSlab, RoadTaxRule]):
    model = RoadTaxSlab
    formset = RoadTaxSlabFormSet
    verbose_name_plural = "slabs (the lowest that fits applies to the whole price)"
    min_num = 1
    extra = 0


@admin.register(RoadTaxRule)
class RoadTaxRuleAdmin(VehicleRuleAdmin):
    list_display = ("__str__", "format_slabs", *DATE_FIELDS, "rates_as_of", "is_sourced")
    list_filter = (InForceFilter, "segment", "is_sourced", "state")
    search_fields = ("state", "source")
    inlines = (RoadTaxSlabInline,)
    fieldsets = (
        (None, {"fields": ("state", "segment", "fuels", *DATE_FIELDS)}),
        ("Calculation", {"fields": ("is_base_pre_gst", "cess_percent", "tax_cap")}),
        ("Source", {"fields": ("source", "rates_as_of", "is_sourced")}),
    )

    def get_queryset(self, request: HttpRequest) -> QuerySet[RoadTaxRule]:
        return super().get_queryset(request).prefetch_related("slabs")

    @admin.display(description="Rates")
    def format_slabs(self, rule: RoadTaxRule) -> str:
        return ", ".join(str(slab) for slab in rule.slabs.all())


@admin.register(GstRate)
class GstRateAdmin(VehicleRuleAdmin):
    list_display = ("__str__", "max_engine_cc", "max_length_mm", *DATE_FIELDS)
    list_filter = (InForceFilter, "segment")
    search_fields = ("source",)
    fields = (
        "segment",
        "fuels",
        "max_engine_cc",
        "max_length_mm",
        "percent",
        *DATE_FIELDS,
        "source",
    )


@admin.register(Fee)
class FeeAdmin(VehicleRuleAdmin):
    list_display = ("__str__", "state", "amount", "percent", "min_price", "max_price", *DATE_FIELDS)
    list_filter = (InForceFilter, "segment", "name")
    search_fields = ("name", "state")
    fieldsets = (
        (None, {"fields": ("name", "amount", "percent", *DATE_FIELDS, "source")}),
        ("Applies to", {"fields": ("state", "segment", "fuels", "min_price", "max_price")}),
    )


class InsuranceBandInline(admin.TabularInline[InsuranceBand, InsuranceTariff]):
    model = InsuranceBand
    extra = 0


@admin.register(InsuranceTariff)
class InsuranceTariffAdmin(admin.ModelAdmin[InsuranceTariff]):
    list_display = ("__str__", "effective_until", "source")
    list_filter = (InForceFilter,)
    search_fields = ("source",)
    filter_horizontal = ("zone_a_cities",)
    inlines = (InsuranceBandInline,)
    save_as = True
