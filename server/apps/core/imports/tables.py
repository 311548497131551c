"""Reads a CSV or XLSX file into rows of text by column name."""

import csv
import datetime
import io
import itertools
import re
import unicodedata
import zipfile
import zlib
from collections.abc import Collection, Iterable, Iterator, Mapping
from typing import NamedTuple
from xml.etree.ElementTree import ParseError

import openpyxl

from apps.core.imports.formulas import unescape_formula

MAX_FILE_BYTES = 10 * 2**20
MAX_UNCOMPRESSED_BYTES = 64 * 2**20
MAX_ROW_COUNT = 20_000
MAX_HEADER_ROW_NUMBER = 20
MAX_SHEET_ROW_NUMBER = 2**20
CSV_DELIMITERS = ",;\t|"
# Other unknown headers are errors: a misspelt column would otherwise be skipped unnoticed.
IGNORED_LABELS = {
    "remark",
    "remarks",
    "note",
    "notes",
    "comment",
    "comments",
    "sno",
    "srno",
    "slno",
}
ZIP_SIGNATURE = b"PK\x03\x04"


class TableError(Exception):
    """The file cannot be read as a table. The message is shown to staff."""


class Row(NamedTuple):
    number: int
    cells: list[str]


class Table(NamedTuple):
    columns: list[str]
    rows: list[Row]


def normalize_label(text: str) -> str:
    """Reduce a header or choice to lower-case letters and digits, for comparison."""
    return re.sub(r"[\W_]+", "", text.casefold())


def validate_file_size(byte_count: int) -> None:
    if byte_count > MAX_FILE_BYTES:
        raise TableError(f"The file is larger than the limit of {MAX_FILE_BYTES >> 20} MB.")


def read_table(
    content: bytes, *, columns_by_label: Mapping[str, str], key_columns: Collection[str]
) -> Table:
    """Return the non-empty rows below the header, with their row numbers in the file.

    `columns_by_label` maps each accepted header, after `normalize_label`, to its column name.
    """
    validate_file_size(len(content))
    if content.startswith(ZIP_SIGNATURE):
        records = _read_xlsx(content)
    else:
        records = _read_csv(content, columns_by_label)
    rows = (
        Row(number, [_normalize_text(cell) for cell in cells])
        for number, cells in enumerate(records, start=1)
        if any(cell.strip() for cell in cells)
    )
    header = _find_header(rows, columns_by_label, key_columns)
    indexes_by_column = _map_columns(header, columns_by_label)
    column_indexes = list(indexes_by_column.values())
    body = [
        _select_cells(row, header, column_indexes)
        for row in itertools.islice(rows, MAX_ROW_COUNT + 1)
        if row.cells != header.cells
    ]
    if len(body) > MAX_ROW_COUNT or next(rows, None):
        raise TableError(f"The file has more than the limit of {MAX_ROW_COUNT:,} rows.")
    if not body:
        raise TableError(f"The file has no rows below the header in row {header.number}.")
    return Table(list(indexes_by_column), body)


def _read_csv(content: bytes, labels: Collection[str]) -> Iterator[list[str]]:
    try:
        text = content.decode("utf-8-sig")
    except UnicodeDecodeError as error:
        raise TableError(
            'The file is neither XLSX nor UTF-8 text. Save it as "CSV UTF-8" or as XLSX.'
        ) from error
    first_lines = text.splitlines()[:MAX_HEADER_ROW_NUMBER]
    delimiter = max(
        CSV_DELIMITERS,
        key=lambda candidate: sum(
            _count_labels(line.split(candidate), labels) for line in first_lines
        ),
    )
    reader = csv.reader(
        io.StringIO(text, newline=""), delimiter=delimiter, skipinitialspace=True, strict=True
    )
    try:
        for cells in reader:
            yield [unescape_formula(cell) for cell in cells]
    except csv.Error as error:
        raise TableError(f"Line {reader.line_num} is not valid CSV: {error}.") from error


def _read_xlsx(content: bytes) -> Iterator[list[str]]:
    try:
        with zipfile.ZipFile(io.BytesIO(content)) as archive:
            if sum(member.file_size for member in archive.infolist()) > MAX_UNCOMPRESSED_BYTES:
                raise TableError(
                    f"The workbook expands to more than {MAX_UNCOMPRESSED_BYTES >> 20} MB."
                )
        sheet = openpyxl.load_workbook(io.BytesIO(content), read_only=True, data_only=True).active
        # Some writers store wrong dimensions, which would truncate the rows.
        sheet.reset_dimensions()
        for values in itertools.islice(sheet.values, MAX_SHEET_ROW_NUMBER):
            yield [_format_xlsx_value(value) for value in values]
    except (zipfile.BadZipFile, zlib.error, ParseError, KeyError, OSError, ValueError) as error:
        raise TableError("The file is not a valid XLSX workbook.") from error


def _format_xlsx_value(value: object) -> str:
    if isinstance(value, datetime.datetime):
        return value.date().isoformat()
    if isinstance(value, float):
        return f"{value:.15g}"
    return "" if value is None else str(value)


def _normalize_text(text: str) -> str:
    text = re.sub("[\u200b\ufeff]", "", unicodedata.normalize("NFC", text))
    return "\n".join(" ".join(line.split()) for line in text.strip().splitlines())


def _count_labels(cells: Iterable[str], labels: Collection[str]) -> int:
    return sum(normalize_label(cell) in labels for cell in cells)


def _find_header(
    rows: Iterator[Row], columns_by_label: Mapping[str, str], key_columns: Collection[str]
) -> Row:
    for row in itertools.islice(rows, MAX_HEADER_ROW_NUMBER):
        columns = {columns_by_label.get(normalize_label(cell)) for cell in row.cells}
        if columns.issuperset(key_columns):
            return row
    raise TableError(
        f"None of the first {MAX_HEADER_ROW_NUMBER} rows is a header with the required columns: "
        f"{', '.join(key_columns)}."
    )


def _map_columns(header: Row, columns_by_label: Mapping[str, str]) -> dict[str, int]:
    indexes_by_column: dict[str, int] = {}
    for index, cell in enumerate(header.cells):
        if not cell or normalize_label(cell) in IGNORED_LABELS:
            continue
        column = columns_by_label.get(normalize_label(cell))
        if column is None:
            known_columns = ", ".join(dict.fromkeys(columns_by_label.values()))
            raise TableError(
                f"Row {header.number}: unknown column {cell[:80]!r}. Remove it, or rename it to "
                f"one of: {known_columns}."
            )
        if column in indexes_by_column:
            raise TableError(f"Row {header.number}: the column {column} appears twice.")
        indexes_by_column[column] = index
    return indexes_by_column


def _select_cells(row: Row, header: Row, column_indexes: list[int]) -> Row:
    for index, cell in enumerate(row.cells):
        if cell and (index >= len(header.cells) or not header.cells[index]):
            raise TableError(
                f"Row {row.number}, column {index + 1}, value {cell[:80]!r}: "
                "This column has no header. In CSV, put quotes around a value that has a comma."
            )
    return Row(
        row.number, [row.cells[index] if index < len(row.cells) else "" for index in column_indexes]
    )
