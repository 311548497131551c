"""Selects the prices that the app shows for a city."""

from itertools import pairwise

from django.db.models import Exists, OuterRef

from apps.cities.distance import calculate_distance_km
from apps.cities.models import City
from apps.fuel.models import FuelPrice

HISTORY_DAY_COUNT = 30


def get_price_history(city: City) -> list[FuelPrice]:
    """Return the latest priced days of `city`, or of the nearest priced city in its state."""
    priced_cities = City.objects.filter(
        Exists(FuelPrice.objects.filter(city=OuterRef("pk"))), state=city.state
    )
    if not priced_cities:
        return []
    nearest_city = min(
        priced_cities, key=lambda other: (other != city, calculate_distance_km(city, other))
    )
    prices = list(nearest_city.fuel_prices.order_by("-date")[:HISTORY_DAY_COUNT])

    # CNG is revised by announcement, so a day without a CNG price keeps the preceding one.
    for previous, current in pairwise(reversed(prices)):
        if current.cng is None and previous.cng is not None:
            current.cng = previous.cng
            current.cng_date = previous.cng_date or previous.date
    return prices
