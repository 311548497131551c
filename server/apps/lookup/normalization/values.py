"""Parsers for the gateway's raw JSON values. Each returns None for a value it cannot read."""

import calendar
import datetime
import re
from decimal import Decimal

from django.utils import timezone

NULL_WORDS = {
    *("", "NA", "N/A", "N.A.", "NULL", "NIL", "NONE"),
    *("NOT AVAILABLE", "NOT APPLICABLE", "UNKNOWN"),
}
BOOLEAN_WORDS = {"YES": True, "Y": True, "TRUE": True, "NO": False, "N": False, "FALSE": False}
UNPRINTABLE_PATTERN = re.compile(r"[\x00-\x1f\x7f-\x9f\u200b\ufeff\ud800-\udfff]")
DAY_FIRST_DATE_PATTERN = re.compile(r"(\d{1,2})[-/. ](\d{1,2}|[A-Za-z]+)[-/. ](\d{4})(?!\d)")
# A table instead of strptime, which is too slow for hundreds of challans.
MONTH_NUMBERS = {
    name.upper(): number
    for names in (calendar.month_abbr, calendar.month_name)
    for number, name in enumerate(names)
}
AMOUNT_PATTERN = re.compile(
    r"(?:₹|RS\.?|INR)? ?((?:[0-9]{1,3}(?:,[0-9]{2,3}){0,2},[0-9]{3}|[0-9]{1,9})(?:\.[0-9]{1,2})?)"
    r" ?(?:/-)?"
)
# Gateways write "no date" as 1900-01-01 or 9999-12-31.
PLAUSIBLE_YEARS = range(1901, 2200)


def parse_text(value: object) -> str | None:
    """Return `value` with single spaces and only printable characters."""
    if type(value) not in (str, int, float):
        return None
    text = " ".join(UNPRINTABLE_PATTERN.sub(" ", str(value)).split())
    return None if text.strip("- ").upper() in NULL_WORDS else text


def parse_upper_text(value: object) -> str:
    return (parse_text(value) or "").upper()


def parse_date(value: object) -> datetime.date | None:
    text = parse_text(value) or ""
    date = _parse_day_first_date(text) or _parse_iso_date(text)
    return date if date and date.year in PLAUSIBLE_YEARS else None


def parse_amount(value: object) -> Decimal | None:
    match = AMOUNT_PATTERN.fullmatch(parse_upper_text(value))
    return Decimal(match[1].replace(",", "")) if match else None


def parse_count(value: object) -> int | None:
    text = parse_upper_text(value)
    return int(text) if re.fullmatch(r"0?[1-9][0-9]?", text) else None


def parse_boolean(value: object) -> bool | None:
    return value if isinstance(value, bool) else BOOLEAN_WORDS.get(parse_upper_text(value))


def _parse_day_first_date(text: str) -> datetime.date | None:
    match = DAY_FIRST_DATE_PATTERN.match(text)
    if match is None:
        return None
    day, month, year = match.groups()
    try:
        return datetime.date(int(year), MONTH_NUMBERS.get(month.upper()) or int(month), int(day))
    except ValueError:
        return None


def _parse_iso_date(text: str) -> datetime.date | None:
    try:
        moment = datetime.datetime.fromisoformat(text.replace("/", "-"))
        return timezone.localdate(moment) if moment.tzinfo else moment.date()
    except (ValueError, OverflowError):
        return None
