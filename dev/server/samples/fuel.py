"""An invented price history that ends today at the figures of the stand-in's feed."""

import json
from datetime import timedelta
from decimal import Decimal
from pathlib import Path

from django.utils import timezone

from apps.fuel.history import HISTORY_DAY_COUNT
from apps.fuel.models import FuelPrice
from apps.fuel.price_lists import parse_entries, save_prices

FEED_PRICES_PATH = Path(__file__).resolve().parents[2] / "stand-in" / "fuelFeedPrices.json"

# The change in paise that took effect this many days ago.
CHANGES_BY_FUEL = {
    "petrol": {0: 18, 4: -32, 9: 45, 15: 27, 21: -20, 25: 38},
    "diesel": {0: -12, 4: -25, 9: 40, 15: 22, 21: -16, 25: 30},
    "cng": {12: 100},
}


def load_samples() -> None:
    if FuelPrice.objects.exists():
        return
    price_list = json.loads(FEED_PRICES_PATH.read_text(encoding="utf-8"))
    today = timezone.localdate()
    latest_prices, errors = parse_entries(
        price_list["prices"], date=today, source_name=price_list["sourceName"]
    )
    if errors:
        raise ValueError(f"{FEED_PRICES_PATH.name} has invalid entries: {errors}")
    history = [
        _build_earlier_price(price, age_days)
        for price in latest_prices
        for age_days in range(HISTORY_DAY_COUNT)
    ]
    save_prices(history, is_from_feed=True)


def _build_earlier_price(latest_price: FuelPrice, age_days: int) -> FuelPrice:
    price = FuelPrice(
        city=latest_price.city,
        date=latest_price.date - timedelta(days=age_days),
        source_name=latest_price.source_name,
    )
    for fuel, changes in CHANGES_BY_FUEL.items():
        if latest_value := getattr(latest_price, fuel):
            later_change_paise = sum(paise for day, paise in changes.items() if day < age_days)
            setattr(price, fuel, latest_value - Decimal(later_change_paise) / 100)
    return price
