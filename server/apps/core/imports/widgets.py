"""Converts cell text to model values. A ValueError's message is shown beside the cell."""

import contextlib
import datetime
import re
from collections.abc import Iterable
from decimal import Decimal
from typing import Any

from import_export import widgets

from apps.core.imports.tables import normalize_label

EMPTY_PATTERN = re.compile(r"|-+|[–—]|n/?a|null|none", re.IGNORECASE)
NUMBER_PATTERN = re.compile(
    r"""(?:₹|rs\.?|inr)?\s*
    (?P<number>-?(?:\d{1,15}|[1-9]\d{0,2}(?:[, ]\d{3})+|[1-9]\d?(?:[, ]\d{2})+[, ]\d{3})(?:\.\d+)?)
    \s*(?P<multiplier>lakh|lac|crore|cr)?s?\s*(?:/-|₹|rs\.?|inr)?""",
    re.IGNORECASE | re.VERBOSE | re.ASCII,
)
DOT_GROUPING_PATTERN = re.compile(r"[1-9]\d{0,2}\.\d{3}")
MULTIPLIERS = {"lakh": 10**5, "lac": 10**5, "crore": 10**7, "cr": 10**7}
TIME_SUFFIX_PATTERN = re.compile(r"[T ]\d{1,2}:\d{2}(:\d{2}(\.\d+)?)?( ?[ap]m)?$", re.IGNORECASE)
DAY_FORMATS = ("%Y %m %d", "%d %m %Y", "%d %m %y", "%d %b %Y", "%d %b %y", "%b %d %Y")
MONTH_FORMATS = ("%Y %m", "%m %Y", "%b %Y", "%b %y")


def parse_number(text: str) -> Decimal:
    """Read a number with Indian or Western grouping, a rupee sign, "lakh" or "crore"."""
    match = NUMBER_PATTERN.fullmatch(text)
    if match is None:
        raise ValueError("Expected a number such as 17.4, 8,00,000 or 8.5 lakh.")
    number = Decimal(re.sub("[, ]", "", match["number"]))
    if match["multiplier"]:
        number *= MULTIPLIERS[match["multiplier"].lower()]
    elif DOT_GROUPING_PATTERN.fullmatch(match["number"]):
        raise ValueError("The dot could group thousands. Remove it, or use at most 2 decimals.")
    return Decimal(f"{number.normalize():f}")


def parse_date(text: str, *, allow_month: bool = False) -> datetime.date:
    """Read a year-first or day-first date. With `allow_month`, a month means its first day."""
    words = re.findall(r"[^\s/.,-]+", TIME_SUFFIX_PATTERN.sub("", text).lower())
    words = [word[:3] if word.isalpha() else re.sub(r"(st|nd|rd|th)$", "", word) for word in words]
    for date_format in MONTH_FORMATS if allow_month and len(words) == 2 else DAY_FORMATS:
        with contextlib.suppress(ValueError):
            parsed = datetime.datetime.strptime(" ".join(words), date_format)  # noqa: DTZ007
            return parsed.date()
    raise ValueError("Expected an existing date, as 2027-01-31 or day first as 31/01/2027.")


class CellWidget(widgets.Widget):
    """Exports native values, so that XLSX cells keep their types."""

    def render(self, value: Any, obj: Any = None, **kwargs: Any) -> Any:
        return value


class TextWidget(CellWidget):
    def clean(self, value: str, row: Any = None, **kwargs: Any) -> str:
        if re.search(r"[\x00-\x09\x0b-\x1f\x7f]", value):
            raise ValueError("The text contains a control character.")
        return value.replace("\n", " ")


class ChoiceWidget(CellWidget):
    """Accepts a choice's value or label, in any case and with any separators."""

    def __init__(self, choices: Iterable[tuple[str, Any]]) -> None:
        super().__init__()
        self.values_by_label = {
            normalize_label(str(text)): value for value, label in choices for text in (value, label)
        }

    def clean(self, value: str, row: Any = None, **kwargs: Any) -> str:
        if not value:
            return ""
        if choice := self.values_by_label.get(normalize_label(value)):
            return choice
        values = dict.fromkeys(self.values_by_label.values())
        raise ValueError(f"Expected one of: {', '.join(values)}.")


class DecimalWidget(CellWidget):
    def clean(self, value: str, row: Any = None, **kwargs: Any) -> Decimal | None:
        return None if EMPTY_PATTERN.fullmatch(value) else parse_number(value)

    def render(self, value: Decimal | None, obj: Any = None, **kwargs: Any) -> Decimal | None:
        return None if value is None else Decimal(f"{value.normalize():f}")


class IntegerWidget(CellWidget):
    def clean(self, value: str, row: Any = None, **kwargs: Any) -> int | None:
        if EMPTY_PATTERN.fullmatch(value):
            return None
        number = parse_number(value)
        if number != int(number):
            raise ValueError("Expected a whole number.")
        return int(number)


class DateWidget(CellWidget):
    def __init__(self, *, allow_month: bool = False) -> None:
        super().__init__()
        self.allow_month = allow_month

    def clean(self, value: str, row: Any = None, **kwargs: Any) -> datetime.date | None:
        if EMPTY_PATTERN.fullmatch(value):
            return None
        return parse_date(value, allow_month=self.allow_month)
