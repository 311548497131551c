import datetime
from decimal import Decimal

import pytest
from hypothesis import given
from hypothesis import strategies as st

from apps.lookup.normalization.values import parse_amount, parse_count, parse_date, parse_text


@pytest.mark.parametrize(
    "value",
    [
        "05-Mar-2019",
        "05-MAR-2019",
        "5 March 2019",
        "05-03-2019",
        "05/03/2019",
        "5.3.2019",
        "2019-03-05",
        "2019/03/05",
        " 05-03-2019  14:05:00",
        "2019-03-05 00:00:00",
        "2019-03-04T18:30:00Z",
    ],
)
def test_date_spelling_is_read_day_first(value):
    assert parse_date(value) == datetime.date(2019, 3, 5)


@pytest.mark.parametrize(
    "value",
    [None, "", "NA", "LTT", "1900-01-01", "01-Jan-1900", "9999-12-31", "30-02-2019", "3/2019", {}],
)
def test_absent_or_impossible_date_is_unknown(value):
    assert parse_date(value) is None


@given(
    st.dates(datetime.date(1950, 1, 1), datetime.date(2100, 1, 1)),
    st.sampled_from(["%d-%b-%Y", "%d-%m-%Y", "%d/%m/%Y", "%Y-%m-%d"]),
)
def test_any_date_survives_each_gateway_format(date, date_format):
    assert parse_date(date.strftime(date_format)) == date


@pytest.mark.parametrize("value", [None, "", "  ", "NA", "n/a", "null", "-", "--", "nil", [], True])
def test_null_form_is_unknown_text(value):
    assert parse_text(value) is None


def test_text_loses_extra_spaces_and_unprintable_characters():
    assert parse_text(" SWIFT \x00 VXI\ud800\n") == "SWIFT VXI"


@pytest.mark.parametrize(
    ("value", "expected"),
    [
        (500, "500"),
        (0, "0"),
        (250.5, "250.5"),
        ("500.00", "500"),
        ("1,000", "1000"),
        ("1,00,000", "100000"),
        ("Rs. 500/-", "500"),
        ("₹2,000", "2000"),
    ],
)
def test_amount_is_read_in_rupees(value, expected):
    assert parse_amount(value) == Decimal(expected)


@pytest.mark.parametrize("value", [None, "NA", "32,5", -500, "court", float("nan"), True, 1e300])
def test_unreadable_amount_is_unknown(value):
    assert parse_amount(value) is None


@pytest.mark.parametrize(("value", "expected"), [(2, 2), ("01", 1), ("0", None), ("NA", None)])
def test_owner_serial_is_a_positive_count(value, expected):
    assert parse_count(value) == expected
