from pathlib import Path
from typing import Any

from django.core.management.base import BaseCommand, CommandError, CommandParser

from apps.core.imports.admin import get_resource_classes
from apps.core.imports.formats import CsvExport, XlsxExport

FORMATS_BY_SUFFIX: dict[str, type[CsvExport | XlsxExport]] = {
    ".csv": CsvExport,
    ".xlsx": XlsxExport,
}


class Command(BaseCommand):
    help = "Export a table to a new .csv or .xlsx file that import_table reads."

    def add_arguments(self, parser: CommandParser) -> None:
        parser.add_argument("table", choices=sorted(get_resource_classes()))
        parser.add_argument("path", type=Path)

    def handle(self, *, table: str, path: Path, **options: Any) -> None:
        format_class = FORMATS_BY_SUFFIX.get(path.suffix.lower())
        if format_class is None:
            raise CommandError(f"path must end in .csv or .xlsx, got {path.name!r}.")
        dataset = get_resource_classes()[table]().export()
        content = format_class().export_data(dataset)
        try:
            with path.open("xb") as file:
                file.write(content)
        except OSError as error:
            raise CommandError(f"Cannot write {path}: {error.strerror}.") from error
        self.stdout.write(f"Exported {len(dataset)} rows to {path}.")
