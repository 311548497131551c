from collections import Counter

import pytest
from django.core.management import call_command

from apps.catalog.models import Variant, VehicleModel
from apps.catalog.resources import VariantResource, VehicleModelResource
from apps.core.imports.formats import CsvExport, XlsxExport


@pytest.fixture(autouse=True)
def _load_starter_catalog(db):
    call_command("load_starter_catalog", verbosity=0)


def test_every_model_and_variant_is_served(client):
    models = client.get("/models").json()

    assert (len(models), sum(len(model["variants"]) for model in models)) == (430, 973)


def test_every_group_is_filled(client):
    models = client.get("/models").json()

    assert Counter((model["segment"], tag) for model in models for tag in model["tags"]) == {
        ("car", "popular"): 25,
        ("car", "most_searched"): 15,
        ("car", "upcoming"): 13,
        ("car", "recommended"): 12,
        ("bike", "popular"): 25,
        ("bike", "most_searched"): 15,
        ("bike", "upcoming"): 11,
    }


def test_loading_again_keeps_staff_edits():
    VehicleModel.objects.filter(slug="audi-a4").delete()
    Variant.objects.filter(id="tata-punch--smart-mt").update(ex_showroom=600_000)

    call_command("load_starter_catalog")

    assert VehicleModel.objects.count() == 429
    assert Variant.objects.get(id="tata-punch--smart-mt").ex_showroom == 600_000


@pytest.mark.parametrize(
    ("resource_class", "format_class", "expected_totals"),
    [
        (VehicleModelResource, CsvExport, "0 new, 0 updated, 430 unchanged"),
        (VariantResource, XlsxExport, "0 new, 0 updated, 973 unchanged"),
    ],
)
def test_importing_an_export_changes_nothing(resource_class, format_class, expected_totals):
    content = format_class().export_data(resource_class().export())

    assert resource_class().import_file(content).format_totals() == expected_totals
