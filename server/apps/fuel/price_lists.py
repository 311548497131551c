"""Validates and stores one day's price list, from the feed or from a staff upload."""

import datetime
from collections import Counter
from collections.abc import Sequence
from typing import Any, NamedTuple

from django.core.exceptions import ValidationError
from django.db import transaction

from apps.cities.matching import CityIndex
from apps.core.content import mark_content_changed
from apps.core.models import ContentKind
from apps.core.serializers import convert_to_camel_case
from apps.fuel.models import FuelPrice
from apps.fuel.serializers import PriceListEntrySerializer

VALUE_FIELDS = ("petrol", "diesel", "cng", "cng_date", "source_name")


class ParsedPrices(NamedTuple):
    prices: list[FuelPrice]
    errors: list[str]


class SaveCounts(NamedTuple):
    created_count: int
    updated_count: int
    unchanged_count: int


def parse_entries(entries: Sequence[Any], *, date: datetime.date, source_name: str) -> ParsedPrices:
    """Return an unsaved price for each valid entry, and a message for each invalid value."""
    city_index = CityIndex()
    prices, errors = [], []
    for index, entry in enumerate(entries):
        try:
            prices.append(_parse_entry(entry, city_index, date=date, source_name=source_name))
        except ValidationError as error:
            errors += [f"prices[{index}]: {message}" for message in error.messages]

    entry_counts = Counter(price.city for price in prices)
    errors += [
        f"{city} is listed {count} times." for city, count in entry_counts.items() if count > 1
    ]
    return ParsedPrices([price for price in prices if entry_counts[price.city] == 1], errors)


def _parse_entry(
    entry: Any, city_index: CityIndex, *, date: datetime.date, source_name: str
) -> FuelPrice:
    if not isinstance(entry, dict):
        raise ValidationError("An entry must be an object.")
    serializer = PriceListEntrySerializer(data=entry)
    if not serializer.is_valid():
        raise _build_entry_error(entry, serializer.errors)

    values = dict(serializer.validated_data)
    city = city_index.get_city(values.pop("city"), values.pop("state") or "")
    price = FuelPrice(city=city, date=date, source_name=source_name, **values)
    try:
        price.full_clean(exclude=["city"], validate_unique=False, validate_constraints=False)
    except ValidationError as error:
        raise _build_entry_error(entry, error.message_dict) from error
    return price


def _build_entry_error(entry: dict[str, Any], messages: dict[str, list[str]]) -> ValidationError:
    descriptions = []
    for field, field_messages in messages.items():
        key = convert_to_camel_case(field)
        subject = f"{key} {entry.get(key)!r:.40} of {entry.get('city')!r:.40}"
        descriptions.append(f"{subject}: {' '.join(field_messages)}")
    return ValidationError(descriptions)


@transaction.atomic
def save_prices(prices: Sequence[FuelPrice], *, is_from_feed: bool) -> SaveCounts:
    """Insert or update `prices`. The feed never replaces a price that staff entered."""
    stored_prices = {
        (price.city_id, price.date): price
        for price in FuelPrice.objects.select_for_update().filter(
            date__in={price.date for price in prices}
        )
    }
    new_prices, changed_prices = [], []
    for price in prices:
        price.is_from_feed = is_from_feed
        stored_price = stored_prices.get((price.city_id, price.date))
        if stored_price is None:
            new_prices.append(price)
        elif _should_replace(stored_price, price):
            changed_prices.append(price)

    if new_prices or changed_prices:
        FuelPrice.objects.bulk_create(
            new_prices + changed_prices,
            update_conflicts=True,
            unique_fields=("city", "date"),
            update_fields=(*VALUE_FIELDS, "is_from_feed"),
        )
        mark_content_changed(ContentKind.FUEL)
    unchanged_count = len(prices) - len(new_prices) - len(changed_prices)
    return SaveCounts(len(new_prices), len(changed_prices), unchanged_count)


def _should_replace(stored_price: FuelPrice, price: FuelPrice) -> bool:
    if price.is_from_feed and not stored_price.is_from_feed:
        return False
    return any(getattr(stored_price, field) != getattr(price, field) for field in VALUE_FIELDS)
