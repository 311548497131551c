from pathlib import Path
from typing import Any

from django.core.management.base import BaseCommand, CommandError, CommandParser

from apps.core.imports.admin import get_resource_classes
from apps.core.imports.results import RowChange
from apps.core.imports.tables import MAX_FILE_BYTES


class Command(BaseCommand):
    help = "Import a CSV or XLSX file. If any row is invalid, nothing is written."

    def add_arguments(self, parser: CommandParser) -> None:
        parser.add_argument("table", choices=sorted(get_resource_classes()))
        parser.add_argument("path", type=Path)
        parser.add_argument("--dry-run", action="store_true", help="Only list the changes.")

    def handle(self, *, table: str, path: Path, dry_run: bool, **options: Any) -> None:
        try:
            with path.open("rb") as file:
                content = file.read(MAX_FILE_BYTES + 1)
        except OSError as error:
            raise CommandError(f"Cannot read {path}: {error.strerror}.") from error

        result = get_resource_classes()[table]().import_file(content, dry_run=dry_run)
        if result.has_errors():
            raise CommandError("\n".join(["Nothing was imported.", *result.list_reported_errors()]))
        if dry_run:
            for change in result.changes:
                self.stdout.write(_format_change(change))
            self.stdout.write(f"Preview: {result.format_totals()}.")
        elif options["verbosity"]:
            self.stdout.write(f"Imported {table}: {result.format_totals()}.")


def _format_change(change: RowChange) -> str:
    changed_cells = change.list_changed_cells()
    if change.is_new:
        cells = (f"{cell.column} {cell.new_value!r}" for cell in changed_cells)
    else:
        cells = (
            f"{cell.column} {cell.old_value!r} -> {cell.new_value!r}" for cell in changed_cells
        )
    return f"{'New' if change.is_new else 'Update'} {change.label}: {'; '.join(cells)}"
