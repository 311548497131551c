"""The CSV and XLSX table of fuel prices."""

from contextlib import suppress
from functools import cached_property
from typing import Any

from django.core.exceptions import ValidationError
from django.db.models import QuerySet
from import_export.fields import Field
from tablib import Dataset

from apps.cities.matching import CityIndex
from apps.cities.models import City
from apps.core.imports.resources import RowValues, TableResource
from apps.core.imports.widgets import CellWidget, TextWidget, parse_date
from apps.core.models import ContentKind
from apps.fuel.models import FuelPrice


class CityWidget(CellWidget):
    @cached_property
    def city_index(self) -> CityIndex:
        return CityIndex()

    def clean(self, value: str, row: Any = None, **kwargs: Any) -> City:
        try:
            return self.city_index.get_city(value, row.get("state", ""))
        except ValidationError as error:
            raise ValueError(error.message) from error

    def render(self, value: City, obj: Any = None, **kwargs: Any) -> str:
        return value.name


class FuelPriceResource(TableResource):
    content_kind = ContentKind.FUEL
    column_aliases = {
        "city name": "city",
        "petrol price": "petrol",
        "diesel price": "diesel",
        "cng price": "cng",
    }

    city = Field("city", "city", CityWidget())
    state = Field("city__state", "state", TextWidget(), readonly=True)

    class Meta:
        model = FuelPrice
        import_id_fields = ("city", "date")
        fields = ("city", "state", "date", "petrol", "diesel", "cng", "cng_date", "source_name")

    def get_queryset(self) -> QuerySet[FuelPrice]:
        return FuelPrice.objects.select_related("city")

    def get_existing_instances(self, dataset: Dataset) -> QuerySet[FuelPrice]:
        dates = []
        for cell in set(dataset["date"]):
            # An invalid date is reported with its row.
            with suppress(ValueError):
                dates.append(parse_date(cell))
        return self.get_queryset().filter(date__in=dates).select_for_update(of=("self",))

    def before_save_instance(self, instance: FuelPrice, row: RowValues, **kwargs: Any) -> None:
        instance.is_from_feed = False
