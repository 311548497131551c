from typing import NamedTuple

from import_export.results import Result, RowResult

MAX_REPORTED_ERROR_COUNT = 100


class CellChange(NamedTuple):
    column: str
    old_value: str
    new_value: str


class RowChange(NamedTuple):
    """A row's text by column, before and after. `old_cells` is empty for a new row."""

    row_number: int
    label: str
    old_cells: dict[str, str]
    new_cells: dict[str, str]

    @property
    def is_new(self) -> bool:
        return not self.old_cells

    def list_changed_cells(self) -> list[CellChange]:
        return [
            CellChange(column, self.old_cells.get(column, ""), value)
            for column, value in self.new_cells.items()
            if value != self.old_cells.get(column, "")
        ]


class TableResult(Result):
    """What an import changed or would change. With `error_messages`, nothing was written."""

    def __init__(self) -> None:
        super().__init__()
        self.changes: list[RowChange] = []
        self.error_messages: list[str] = []

    def has_errors(self) -> bool:
        return bool(self.error_messages) or super().has_errors()

    def list_reported_errors(self) -> list[str]:
        messages = self.error_messages[:MAX_REPORTED_ERROR_COUNT]
        if omitted_count := len(self.error_messages) - len(messages):
            messages.append(f"{omitted_count} more errors are not shown.")
        return messages

    def format_totals(self) -> str:
        return (
            f"{self.totals[RowResult.IMPORT_TYPE_NEW]} new, "
            f"{self.totals[RowResult.IMPORT_TYPE_UPDATE]} updated, "
            f"{self.totals[RowResult.IMPORT_TYPE_SKIP]} unchanged"
        )
