"""Reads the operator's fuel feed. The format is in docs/fuel-feed.md."""

import json
import logging
from collections.abc import Sequence
from datetime import timedelta
from typing import Any, NamedTuple

import httpx
from django.core.mail import mail_admins
from django.utils import timezone

from apps.fuel.models import FuelPrice
from apps.fuel.price_lists import ParsedPrices, SaveCounts, parse_entries, save_prices
from apps.fuel.serializers import PriceListSerializer

logger = logging.getLogger(__name__)

FEED_TIMEOUT_SECONDS = 20
MAX_FEED_BYTES = 2_000_000
MAX_FEED_AGE = timedelta(days=1)
MAX_CHANGE_PERCENT = 10
# Older prices are no reference, so a real change above the limit is accepted after this period.
REFERENCE_PERIOD = timedelta(days=7)


class FeedError(Exception):
    """The feed cannot be used at all. The message omits the URL, which may contain a key."""


class RefreshResult(NamedTuple):
    counts: SaveCounts
    problems: list[str]


def refresh_from_feed(*, url: str) -> RefreshResult:
    """Store the feed's plausible prices, keep all others, and mail any problems to staff."""
    try:
        result = _store_price_list(_download_price_list(url))
    except FeedError as error:
        result = RefreshResult(SaveCounts(0, 0, 0), [f"{error} The last prices were kept."])
    if result.problems:
        report = "\n".join(result.problems)
        logger.warning("The fuel feed has problems:\n%s", report)
        mail_admins("The fuel feed needs attention", report, fail_silently=True)
    return result


def _download_price_list(url: str) -> dict[str, Any]:
    content = bytearray()
    try:
        with httpx.stream(
            "GET", url, timeout=FEED_TIMEOUT_SECONDS, follow_redirects=True
        ) as response:
            if response.status_code != httpx.codes.OK:
                raise FeedError(f"The feed answered with HTTP status {response.status_code}.")
            for chunk in response.iter_bytes():
                content += chunk
                if len(content) > MAX_FEED_BYTES:
                    raise FeedError(f"The feed is larger than {MAX_FEED_BYTES} bytes.")
    except (httpx.HTTPError, httpx.InvalidURL) as error:
        raise FeedError(f"The feed request failed with {type(error).__name__}.") from error

    try:
        serializer = PriceListSerializer(data=json.loads(content))
    except ValueError as error:
        raise FeedError("The feed is not valid JSON.") from error
    if not serializer.is_valid():
        raise FeedError(f"The feed has the wrong format: {json.dumps(serializer.errors)}.")
    return dict(serializer.validated_data)


def _store_price_list(price_list: dict[str, Any]) -> RefreshResult:
    date = price_list["date"]
    parsed = parse_entries(price_list["prices"], date=date, source_name=price_list["source_name"])
    reference_prices = (
        FuelPrice.objects.filter(date__lt=date, date__gte=date - REFERENCE_PERIOD)
        .order_by("city_id", "-date")
        .distinct("city_id")
    )
    plausible = _reject_large_changes(parsed.prices, list(reference_prices))

    problems = [f"Skipped {error}" for error in parsed.errors + plausible.errors]
    if timezone.localdate() - date > MAX_FEED_AGE:
        problems.insert(0, f"The feed is out of date: its prices are for {date}.")
    return RefreshResult(save_prices(plausible.prices, is_from_feed=True), problems)


def _reject_large_changes(
    prices: Sequence[FuelPrice], reference_prices: Sequence[FuelPrice]
) -> ParsedPrices:
    references_by_city_id = {reference.city_id: reference for reference in reference_prices}
    result = ParsedPrices([], [])
    for price in prices:
        reference = references_by_city_id.get(price.city_id)
        if reference and (errors := _describe_large_changes(price, reference)):
            result.errors.extend(errors)
        else:
            result.prices.append(price)
    return result


def _describe_large_changes(price: FuelPrice, reference: FuelPrice) -> list[str]:
    descriptions = []
    for fuel in ("petrol", "diesel", "cng"):
        value, reference_value = getattr(price, fuel), getattr(reference, fuel)
        if (
            value
            and reference_value
            and abs(value / reference_value - 1) * 100 > MAX_CHANGE_PERCENT
        ):
            descriptions.append(
                f"{price.city}: {fuel} {value} differs by more than {MAX_CHANGE_PERCENT}% "
                f"from {reference_value} on {reference.date}."
            )
    return descriptions
