import tomllib
from decimal import Decimal
from pathlib import Path
from typing import Any

from django.core.management.base import BaseCommand
from django.db import transaction

from apps.cities.models import City
from apps.core.content import mark_content_changed
from apps.core.models import ContentKind
from apps.pricing.models import (
    Fee,
    GstRate,
    InsuranceBand,
    InsuranceTariff,
    RoadTaxRule,
    RoadTaxSlab,
)

DATA_DIRECTORY = Path(__file__).resolve().parents[2] / "data"


class Command(BaseCommand):
    help = "Load the starter tax, fee and insurance rules if there are none. Load cities first."

    @transaction.atomic
    def handle(self, **options: Any) -> None:
        if any(model.objects.exists() for model in (RoadTaxRule, GstRate, Fee, InsuranceTariff)):
            return
        _load_road_tax_rules()
        _load_insurance_tariffs()
        GstRate.objects.bulk_create(GstRate(**rate) for rate in _read_data("gst.toml")["rates"])
        Fee.objects.bulk_create(Fee(**fee) for fee in _read_data("fees.toml")["fees"])
        mark_content_changed(ContentKind.PRICING)
        if options["verbosity"]:
            self.stdout.write(f"Loaded {RoadTaxRule.objects.count()} road tax rules.")


def _read_data(file_name: str) -> dict[str, list[dict[str, Any]]]:
    with (DATA_DIRECTORY / file_name).open("rb") as file:
        return tomllib.load(file, parse_float=Decimal)


def _load_road_tax_rules() -> None:
    rules, slabs = [], []
    for values in _read_data("road_tax.toml")["rules"]:
        slab_values = values.pop("slabs")
        rule = RoadTaxRule(**values)
        rules.append(rule)
        slabs += [RoadTaxSlab(rule=rule, **slab) for slab in slab_values]
    RoadTaxRule.objects.bulk_create(rules)
    RoadTaxSlab.objects.bulk_create(slabs)


def _load_insurance_tariffs() -> None:
    for values in _read_data("insurance.toml")["tariffs"]:
        bands, city_ids = values.pop("bands"), values.pop("zone_a_cities")
        tariff = InsuranceTariff.objects.create(**values)
        tariff.zone_a_cities.set(City.objects.filter(id__in=city_ids))
        InsuranceBand.objects.bulk_create(InsuranceBand(tariff=tariff, **band) for band in bands)
