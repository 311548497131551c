"""The CSV and XLSX tables of the catalogue."""

import copy
from collections import defaultdict
from functools import cached_property
from typing import Any

from django.core.exceptions import ValidationError
from django.db.models import QuerySet
from django.utils import timezone
from import_export.fields import Field
from tablib import Dataset

from apps.catalog.choices import Provenance, Segment
from apps.catalog.models import SPECIFICATION_FIELDS, Brand, Variant, VehicleModel
from apps.catalog.specifications import FIGURE_LABELS
from apps.core.imports.resources import RowValues, TableResource
from apps.core.imports.tables import normalize_label
from apps.core.imports.widgets import CellWidget, ChoiceWidget, DateWidget, TextWidget
from apps.core.models import ContentKind


class SlugWidget(TextWidget):
    def clean(self, value: str, row: Any = None, **kwargs: Any) -> str:
        return super().clean(value).lower()


class KeyFeaturesWidget(TextWidget):
    """Features are separated by "|" in files and by line breaks in the database."""

    def clean(self, value: str, row: Any = None, **kwargs: Any) -> str:
        features = super().clean(value.replace("\n", "|")).split("|")
        return "\n".join(feature.strip() for feature in features if feature.strip())

    def render(self, value: str, obj: Any = None, **kwargs: Any) -> str:
        return "|".join(line.strip() for line in value.splitlines() if line.strip())


class BrandWidget(CellWidget):
    @cached_property
    def brands_by_label(self) -> dict[str, list[Brand]]:
        brands = defaultdict(list)
        for brand in Brand.objects.all():
            brands[normalize_label(brand.name)].append(brand)
        return brands

    def clean(self, value: str, row: Any = None, **kwargs: Any) -> Brand:
        brands = self.brands_by_label.get(normalize_label(value), [])
        if len(brands) > 1:
            segment = normalize_label(row.get("segment", ""))
            brands = [brand for brand in brands if brand.segment == segment]
            if not brands:
                raise ValueError('This brand has two segments: set segment to "car" or "bike".')
        if not brands:
            raise ValueError("No brand has this name. Add it under Brands first.")
        return brands[0]

    def render(self, value: Brand, obj: Any = None, **kwargs: Any) -> str:
        return value.name


class ModelWidget(CellWidget):
    @cached_property
    def models_by_slug(self) -> dict[str, VehicleModel]:
        return VehicleModel.objects.select_related("brand").in_bulk()

    def clean(self, value: str, row: Any = None, **kwargs: Any) -> VehicleModel:
        if model := self.models_by_slug.get(value.lower()):
            return model
        raise ValueError("No model has this slug. Import or add the model first.")

    def render(self, value: VehicleModel, obj: Any = None, **kwargs: Any) -> str:
        return value.slug


class BrandResource(TableResource):
    content_kind = ContentKind.CATALOG

    class Meta:
        model = Brand
        import_id_fields = ("segment", "name")
        fields = ("segment", "name", "website_url", "test_drive_url")


class VehicleModelResource(TableResource):
    content_kind = ContentKind.CATALOG

    slug = Field("slug", "slug", SlugWidget())
    segment = Field("brand__segment", "segment", ChoiceWidget(Segment.choices), readonly=True)
    brand = Field("brand", "brand", BrandWidget())
    expected_launch = Field("expected_launch", "expected_launch", DateWidget(allow_month=True))
    key_features = Field("key_features", "key_features", KeyFeaturesWidget())

    class Meta:
        model = VehicleModel
        import_id_fields = ("slug",)
        fields = (
            "slug",
            "segment",
            "brand",
            "name",
            "body_type",
            "status",
            "expected_launch",
            "sales_rank",
            "search_rank",
            "recommended_rank",
            "recommended_reason",
            "website_url",
            "key_features",
        )

    def get_queryset(self) -> QuerySet[VehicleModel]:
        return VehicleModel.objects.select_related("brand")

    def import_instance(self, instance: VehicleModel, row: RowValues, **kwargs: Any) -> None:
        super().import_instance(instance, row, **kwargs)
        brand = instance.brand
        if row.get("segment") and normalize_label(row["segment"]) != brand.segment:
            message = f'Expected "{brand.segment}", the segment of the brand {brand.name}.'
            raise ValidationError({"brand__segment": message})


class VariantResource(TableResource):
    content_kind = ContentKind.CATALOG
    column_aliases = {"variant": "name", "variant name": "name", "price": "ex_showroom"}

    model_slug = Field("model", "model_slug", ModelWidget())
    price_as_of = Field(
        "price_as_of", "price_as_of", DateWidget(allow_month=True), default=timezone.localdate
    )

    class Meta:
        model = Variant
        import_id_fields = ("model_slug", "name")
        fields = (
            "model_slug",
            "name",
            "fuel",
            "transmission",
            "ex_showroom",
            "price_as_of",
            "provenance",
            *SPECIFICATION_FIELDS,
        )

    def get_queryset(self) -> QuerySet[Variant]:
        return Variant.objects.select_related("model__brand").order_by("model_id", "ex_showroom")

    def before_import(self, dataset: Dataset, **kwargs: Any) -> None:
        super().before_import(dataset, **kwargs)
        self._variant_ids = set(Variant.objects.values_list("id", flat=True))

    def before_import_row(self, row: RowValues, **kwargs: Any) -> None:
        super().before_import_row(row, **kwargs)
        for column, (_label, unit) in FIGURE_LABELS.items():
            if column in row:
                row[column] = row[column].lower().removesuffix(unit.lower()).rstrip()

    def import_instance(self, instance: Variant, row: RowValues, **kwargs: Any) -> None:
        stored_variant = copy.copy(instance)
        super().import_instance(instance, row, **kwargs)
        if instance.id:
            _update_price_origin(instance, stored_variant)
        else:
            instance.assign_id(self._variant_ids)
            self._variant_ids.add(instance.id)


def _update_price_origin(variant: Variant, stored_variant: Variant) -> None:
    """Ignore the date and provenance of an earlier price, which an edited export still carries."""
    if variant.ex_showroom != stored_variant.ex_showroom:
        variant.reset_price_origin(
            given_fields=[
                name
                for name in ("price_as_of", "provenance")
                if getattr(variant, name) != getattr(stored_variant, name)
            ]
        )
        return
    variant.price_as_of = max(variant.price_as_of, stored_variant.price_as_of)
    if stored_variant.provenance == Provenance.STAFF:
        variant.provenance = Provenance.STAFF
