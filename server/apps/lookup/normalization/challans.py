"""Converts a raw challan list. Fields that are not named here are dropped."""

import datetime
from collections import Counter
from collections.abc import Mapping

from apps.lookup.normalization.values import (
    parse_amount,
    parse_boolean,
    parse_date,
    parse_text,
    parse_upper_text,
)
from apps.lookup.records import Challan, ChallanStatus

PAID_STATUSES = {"DISPOSED", "PAID", "CLOSED"}


def normalize_challans(raw_challans: object) -> list[Challan] | None:
    """Return the challans, newest first, or None when `raw_challans` cannot be read in full."""
    if not isinstance(raw_challans, list) or not all(map(_is_readable, raw_challans)):
        return None
    challans = [_normalize_challan(raw, index) for index, raw in enumerate(raw_challans)]
    # A challan that is listed twice must not count twice in the pending total.
    distinct_challans = _make_ids_unique(list(dict.fromkeys(challans)))
    return sorted(distinct_challans, key=lambda item: item.date or datetime.date.min, reverse=True)


def _is_readable(raw_challan: object) -> bool:
    return isinstance(raw_challan, dict) and bool(raw_challan.keys() & {"number", "amount"})


def _normalize_challan(raw_challan: Mapping[str, object], index: int) -> Challan:
    status = parse_upper_text(raw_challan.get("status"))
    return Challan(
        id=parse_text(raw_challan.get("number")) or f"unnumbered-{index + 1}",
        date=parse_date(raw_challan.get("issuedAt")),
        amount=parse_amount(raw_challan.get("amount")),
        offence=_join_offences(raw_challan.get("offences")),
        status=ChallanStatus.PAID if status in PAID_STATUSES else ChallanStatus.PENDING,
        is_in_court="COURT" in status or parse_boolean(raw_challan.get("sentToCourt")),
    )


def _join_offences(value: object) -> str:
    offences = map(parse_text, value if isinstance(value, list) else [value])
    return "; ".join(filter(None, offences)) or "Offence not stated"


def _make_ids_unique(challans: list[Challan]) -> list[Challan]:
    id_counts = Counter(challan.id for challan in challans)
    return [
        challan._replace(id=f"{challan.id}#{index + 1}") if id_counts[challan.id] > 1 else challan
        for index, challan in enumerate(challans)
    ]
