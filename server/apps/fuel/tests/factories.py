from datetime import date
from decimal import Decimal

import factory

from apps.cities.tests.factories import CityFactory
from apps.fuel.models import FuelPrice


class FuelPriceFactory(factory.django.DjangoModelFactory):
    class Meta:
        model = FuelPrice

    city = factory.SubFactory(CityFactory)
    date = date(2027, 1, 10)
    petrol = Decimal("111.90")
    diesel = Decimal("98.55")


def build_entry(**overrides):
    return {"city": "Pune", "petrol": 111.9, "diesel": 98.55, **overrides}


def build_price_list(*entries, **overrides):
    return {"date": "2027-01-10", "sourceName": "Test feed", "prices": list(entries), **overrides}
