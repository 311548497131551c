from typing import Any

from django import forms
from django.contrib import admin
from django.http import HttpRequest

from apps.catalog.models import (
    SPECIFICATION_FIELDS,
    Variant,
    VehicleModel,
)
from apps.catalog.resources import VariantResource
from apps.core.imports.admin import TableAdmin


class VariantForm(forms.ModelForm[Variant]):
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


@admin.register(Variant)
class VariantAdmin(TableAdmin):
    resource_classes = (VariantResource,)
    form = VariantForm
    list_display = ("__str__", "fuel", "transmission", "ex_showroom", "price_as_of", "provenance")
    list_editable = ("ex_showroom",)
    list_filter = ("model__brand__segment", "fuel", "transmission", "provenance", "model__brand")
    list_select_related = ("model__brand",)
    search_fields = ("model__brand__name", "model__name", "name")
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

    def get_readonly_fields(self, request: HttpRequest, obj: Any = None) -> list[str]:
        """Keep a stored variant in its model, whose id the app reads from the variant's id."""
        return ["model"] if obj else []

    def get_changelist_form(self, request: HttpRequest, **kwargs: Any) -> type[VariantForm]:
        return super().get_changelist_form(request, form=VariantForm, **kwargs)
