import pytest

from apps.catalog.tests.factories import VariantFactory, VehicleModelFactory


@pytest.fixture
def nexon(db):
    return VehicleModelFactory(slug="tata-nexon", name="Nexon")


@pytest.fixture
def nexon_smart(nexon):
    return VariantFactory(model=nexon, name="Smart", ex_showroom=740_000, provenance="sourced")
