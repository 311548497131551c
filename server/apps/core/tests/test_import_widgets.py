import datetime
import re
from decimal import Decimal

import pytest
from hypothesis import given
from hypothesis import strategies as st

from apps.core.imports.formulas import escape_formula, unescape_formula
from apps.core.imports.widgets import parse_date, parse_number


@pytest.mark.parametrize(
    "text",
    [
        "800000",
        "800000.00",
        "8,00,000",
        "800,000",
        "₹8,00,000",
        "Rs. 8,00,000/-",
        "8 Lakh",
        "0.08 cr",
    ],
)
def test_number_spellings(text):
    assert parse_number(text) == 800_000


@pytest.mark.parametrize(
    "text", ["32,5", "8,0000", "8.00.000", "4.000", "8E+05", "NaN", "१२", "$5"]
)
def test_ambiguous_or_invalid_number_is_refused(text):
    with pytest.raises(ValueError, match=r"Expected a number|could group thousands"):
        parse_number(text)


@given(st.integers(0, 10**12))
def test_indian_and_western_grouping_read_the_same(paise):
    rupees, fraction = divmod(paise, 100)
    indian_text = re.sub(r"(?<=\d)(?=(\d\d)*\d{3}$)", ",", str(rupees))

    assert parse_number(f"₹{indian_text}.{fraction:02}") == Decimal(paise) / 100
    assert parse_number(f"{rupees:,}.{fraction:02}") == Decimal(paise) / 100


@pytest.mark.parametrize(
    "text",
    [
        "2027-02-01",
        "2027/2/1",
        "2027-02-01 00:00:00",
        "01/02/2027",
        "1.2.27",
        "01-Feb-27",
        "1st February 2027",
        "Feb 1, 2027",
    ],
)
def test_date_spellings(text):
    assert parse_date(text) == datetime.date(2027, 2, 1)


@pytest.mark.parametrize("text", ["2027-02", "02/2027", "Feb 2027", "Feb-27"])
def test_month_spellings(text):
    assert parse_date(text, allow_month=True) == datetime.date(2027, 2, 1)


@pytest.mark.parametrize("text", ["2026-02-30", "12/25/2026", "46388", "2027-02", "soon"])
def test_invalid_date_is_refused(text):
    with pytest.raises(ValueError, match="Expected an existing date"):
        parse_date(text)


@given(
    st.dates(datetime.date(2000, 1, 1), datetime.date(2060, 1, 1)),
    st.sampled_from(["%Y-%m-%d", "%d/%m/%Y", "%d-%m-%y", "%d %B %Y", "%b %d, %Y"]),
)
def test_formatted_date_reads_back(date, date_format):
    assert parse_date(date.strftime(date_format), allow_month=True) == date


@given(st.text("'=+-@\ta1 "))
def test_escaped_cell_is_not_a_formula_and_reads_back(text):
    escaped_text = escape_formula(text)

    assert not escaped_text.startswith(("=", "+", "-", "@", "\t"))
    assert unescape_formula(escaped_text) == text
