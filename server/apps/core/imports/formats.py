"""The file formats, in the form that django-import-export expects."""

import csv
import io
from typing import Any, NamedTuple

import openpyxl
from import_export.formats import base_formats
from openpyxl.cell.cell import ILLEGAL_CHARACTERS_RE, TYPE_STRING, WriteOnlyCell
from tablib import Dataset

from apps.core.imports.formulas import escape_formula


class TableFile(NamedTuple):
    """An unparsed CSV or XLSX file. Its resource parses it, since that needs the column names."""

    content: bytes


class CsvOrXlsxImport(base_formats.Format):
    def __init__(self, encoding: str | None = None) -> None:
        self.encoding = encoding

    def get_title(self) -> str:
        return "CSV or XLSX"

    def can_import(self) -> bool:
        return True

    def create_dataset(self, in_stream: bytes | None) -> TableFile:
        if in_stream is None:
            raise FileNotFoundError("The upload is no longer in temporary storage.")
        return TableFile(in_stream)


class CsvExport(base_formats.CSV):
    def is_binary(self) -> bool:
        return True

    def export_data(self, dataset: Dataset, **kwargs: Any) -> bytes:
        output = io.StringIO()
        writer = csv.writer(output)
        writer.writerow(dataset.headers)
        for row in dataset:
            writer.writerow(escape_formula(cell) if isinstance(cell, str) else cell for cell in row)
        # Excel reads UTF-8 only after a byte order mark.
        return output.getvalue().encode("utf-8-sig")


class XlsxExport(base_formats.XLSX):
    def export_data(self, dataset: Dataset, **kwargs: Any) -> bytes:
        workbook = openpyxl.Workbook(write_only=True)
        sheet = workbook.create_sheet()
        sheet.freeze_panes = "A2"
        for row in (dataset.headers, *dataset):
            sheet.append([_build_cell(sheet, value) for value in row])
        output = io.BytesIO()
        workbook.save(output)
        return output.getvalue()


def _build_cell(sheet: Any, value: object) -> object:
    if not isinstance(value, str):
        return value
    cell = WriteOnlyCell(sheet, ILLEGAL_CHARACTERS_RE.sub("", value))
    # openpyxl would store text that starts with "=" as a formula.
    cell.data_type = TYPE_STRING
    return cell
