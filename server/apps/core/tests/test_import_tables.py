import datetime
import io
import zipfile

import openpyxl
import pytest

from apps.core.imports import tables
from apps.core.imports.tables import Row, TableError, read_table


def read_prices(content):
    columns_by_label = {"name": "name", "price": "price", "date": "date"}
    return read_table(content, columns_by_label=columns_by_label, key_columns=["name"])


def build_archive(member_content):
    file = io.BytesIO()
    with zipfile.ZipFile(file, "w", zipfile.ZIP_DEFLATED) as archive:
        archive.writestr("member", member_content)
    return file.getvalue()


def test_rows_keep_their_numbers_in_the_file():
    table = read_prices(b"Prices, January\n\nName;Price;\n;;\nA;1,000;\nName;Price;\nB\n")

    assert table == (["name", "price"], [Row(5, ["A", "1,000"]), Row(7, ["B", ""])])


def test_serial_number_and_remarks_columns_are_ignored():
    assert read_prices(b"S. No.,Name,Remarks\n1,A,From the dealer\n") == (["name"], [Row(2, ["A"])])


def test_xlsx_values_become_text():
    workbook = openpyxl.Workbook()
    for row in (
        ["Prices"],
        [],
        ["Name", "Price", "Date"],
        [450, 0.1 + 0.2, datetime.date(2027, 2, 1)],
    ):
        workbook.active.append(row)
    file = io.BytesIO()
    workbook.save(file)

    assert read_prices(file.getvalue()).rows == [Row(4, ["450", "0.3", "2027-02-01"])]


@pytest.mark.parametrize(
    ("content", "expected_message"),
    [
        (b"", "header with the required columns: name"),
        (b"price\n1\n", "header with the required columns: name"),
        (b"name,price\n", "no rows below the header in row 1"),
        (b"name,prise\nA,1\n", "Row 1: unknown column 'prise'"),
        (b"name,price,Price\nA,1,2\n", "Row 1: the column price appears twice"),
        (b"name,price\nA,8,00,000\n", "Row 2, column 3, value '00': This column has no header"),
        (b'name,price\n"A,1\nB,2\n', "Line 3 is not valid CSV"),
        ("name\nCafé\n".encode("cp1252"), 'Save it as "CSV UTF-8"'),
        (b"PK\x03\x04truncated", "not a valid XLSX workbook"),
        (build_archive(b"text"), "not a valid XLSX workbook"),
    ],
)
def test_unreadable_file_names_the_cause(content, expected_message):
    with pytest.raises(TableError, match=expected_message):
        read_prices(content)


def test_row_limit_is_inclusive():
    assert len(read_prices(b"name\n" + b"A\n" * 20_000).rows) == 20_000


def test_file_over_the_row_limit_is_refused():
    with pytest.raises(TableError, match="limit of 20,000 rows"):
        read_prices(b"name\n" + b"A\n" * 20_001)


def test_file_over_the_size_limit_is_refused():
    with pytest.raises(TableError, match="limit of 10 MB"):
        read_prices(bytes(tables.MAX_FILE_BYTES + 1))


def test_workbook_over_the_uncompressed_limit_is_refused():
    with pytest.raises(TableError, match="expands to more than 64 MB"):
        read_prices(build_archive(bytes(tables.MAX_UNCOMPRESSED_BYTES + 1)))
