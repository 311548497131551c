"""The base of every importable table: all or nothing, idempotent and written in bulk."""

from collections.abc import Hashable, Iterable, Iterator
from functools import cached_property
from typing import Any, ClassVar

from django.core.exceptions import NON_FIELD_ERRORS, ValidationError
from django.db import models
from import_export import fields, resources
from import_export.results import RowResult
from tablib import Dataset

from apps.core.content import mark_content_changed
from apps.core.imports import widgets
from apps.core.imports.formats import TableFile
from apps.core.imports.results import RowChange, TableResult
from apps.core.imports.tables import Table, TableError, normalize_label, read_table
from apps.core.models import ContentKind

RowValues = dict[str, str]
Key = tuple[Hashable, ...]


class TableResource(resources.ModelResource):
    """Imports rows by the key in `Meta.import_id_fields`; other columns are optional.

    A subclass sets `content_kind`, and `model`, `fields` and `import_id_fields` in `Meta`. It
    declares a field with a widget for each foreign key; the widget resolves and validates it.
    Use one instance per import.
    """

    content_kind: ClassVar[ContentKind]
    # Further accepted headers: {"price": "ex_showroom"}.
    column_aliases: ClassVar[dict[str, str]] = {}

    class Meta:
        use_bulk = True
        use_transactions = True
        # `after_save_instance` records the changed cells without the library's copy of each row.
        skip_diff = True

    def import_file(self, content: bytes, *, dry_run: bool = False) -> TableResult:
        return self.import_data(TableFile(content), dry_run=dry_run)

    def get_existing_instances(self, dataset: Dataset) -> Iterable[Any]:
        """Return the stored rows that `dataset` may update. Narrow this for a large table."""
        return self.get_queryset().select_for_update(of=("self",))

    # The remaining public methods are hooks of django-import-export.

    @classmethod
    def get_result_class(cls) -> type[TableResult]:
        return TableResult

    @classmethod
    def field_from_django_field(
        cls, field_name: str, django_field: models.Field[Any, Any], readonly: bool
    ) -> fields.Field:
        widget = _build_widget(django_field)
        return fields.Field(field_name, field_name, widget, django_field.default, readonly)

    def get_import_fields(self) -> list[fields.Field]:
        return self._import_fields

    def import_data(self, dataset: TableFile, dry_run: bool = False, **kwargs: Any) -> TableResult:
        try:
            self._table = read_table(
                dataset.content,
                columns_by_label=self._build_columns_by_label(),
                key_columns=[field.column_name for field in self._key_fields],
            )
        except TableError as error:
            result = TableResult()
            result.error_messages.append(str(error))
            return result

        self._changes: list[RowChange] = []
        self._row_numbers_by_key: dict[Key, int] = {}
        rows = Dataset(*(row.cells for row in self._table.rows), headers=self._table.columns)
        kwargs["rollback_on_validation_errors"] = True
        result = super().import_data(rows, dry_run=dry_run, **kwargs)
        result.changes = self._changes
        result.error_messages = list(self._describe_errors(result, self._table))
        return result

    def before_import(self, dataset: Dataset, **kwargs: Any) -> None:
        self._instances_by_key: dict[Key, Any] = {}
        for instance in self.get_existing_instances(dataset):
            key = _build_key(field.get_value(instance) for field in self._key_fields)
            self._instances_by_key[key] = instance

    def before_import_row(self, row: RowValues, **kwargs: Any) -> None:
        self._row_number = self._table.rows[kwargs["row_number"] - 1].number

    def get_instance(self, instance_loader: object, row: RowValues) -> Any:
        key = _build_key(_clean_cell(field, row) for field in self._key_fields)
        first_row_number = self._row_numbers_by_key.setdefault(key, self._row_number)
        if first_row_number != self._row_number:
            raise self._build_key_error(f"Row {first_row_number} has the same key.")
        instance = self._instances_by_key.get(key)
        if instance is None and (missing_columns := self._list_missing_columns(row)):
            raise self._build_key_error(
                f"No {self._meta.model._meta.verbose_name} has this key, and a new one needs "
                f"the columns: {', '.join(missing_columns)}."
            )
        return instance

    def after_init_instance(self, instance: Any, new: bool, row: RowValues, **kwargs: Any) -> None:
        self._old_cells = {} if new else self._format_cells(instance)

    def import_field(
        self, field: fields.Field, instance: Any, row: RowValues, *args: Any, **kwargs: Any
    ) -> None:
        if field.readonly or field.column_name not in row:
            return
        is_stored_key = field in self._key_fields and not instance._state.adding
        keeps_value = not row[field.column_name] and field.default is not models.NOT_PROVIDED
        if not is_stored_key and not keeps_value:
            field.save(instance, row)

    def skip_row(self, instance: Any, original: None, row: RowValues, errors: Any = None) -> bool:
        if errors or instance._state.adding:
            return False
        return self._old_cells == self._format_cells(instance)

    def validate_instance(self, instance: Any, import_validation_errors: Any = None) -> None:
        if import_validation_errors:
            raise ValidationError(import_validation_errors)
        # Widgets have resolved the relations and keys are unique, so no query is needed.
        relations = [field.name for field in instance._meta.fields if field.is_relation]
        instance.full_clean(relations, validate_unique=False, validate_constraints=False)

    def after_save_instance(self, instance: Any, row: RowValues, **kwargs: Any) -> None:
        new_cells = self._format_cells(instance)
        self._changes.append(RowChange(self._row_number, str(instance), self._old_cells, new_cells))

    def get_bulk_update_fields(self) -> list[str]:
        model_fields = self._meta.model._meta.concrete_fields
        return [field.name for field in model_fields if not field.primary_key]

    def bulk_update(self, *args: Any, **kwargs: Any) -> None:
        # An upsert takes linear time, unlike the CASE expressions of QuerySet.bulk_update.
        self._meta.model.objects.bulk_create(
            self.update_instances,
            update_conflicts=True,
            unique_fields=["pk"],
            update_fields=self.get_bulk_update_fields(),
        )
        self.update_instances.clear()

    def after_import(self, dataset: Dataset, result: TableResult, **kwargs: Any) -> None:
        if result.totals[RowResult.IMPORT_TYPE_NEW] or result.totals[RowResult.IMPORT_TYPE_UPDATE]:
            mark_content_changed(self.content_kind)

    @cached_property
    def _import_fields(self) -> list[fields.Field]:
        return super().get_import_fields()

    @cached_property
    def _key_fields(self) -> list[fields.Field]:
        return [self.fields[name] for name in self.get_import_id_fields()]

    @cached_property
    def _model_fields_by_column(self) -> dict[str, models.Field[Any, Any]]:
        model_fields = {field.name: field for field in self._meta.model._meta.fields}
        return {
            field.column_name: model_fields[field.attribute]
            for field in self._import_fields
            if field.attribute in model_fields
        }

    def _build_columns_by_label(self) -> dict[str, str]:
        labels = [
            *((field.column_name, field.column_name) for field in self._import_fields),
            *(
                (str(field.verbose_name), name)
                for name, field in self._model_fields_by_column.items()
            ),
            *self.column_aliases.items(),
        ]
        return {normalize_label(label): column for label, column in labels}

    def _list_missing_columns(self, row: RowValues) -> list[str]:
        return [
            column
            for column, field in self._model_fields_by_column.items()
            if column not in row and not field.blank and not field.has_default()
        ]

    def _format_cells(self, instance: Any) -> dict[str, str]:
        values = {field.column_name: field.export(instance) for field in self._import_fields}
        return {column: "" if value is None else str(value) for column, value in values.items()}

    def _build_key_error(self, message: str) -> ValidationError:
        return ValidationError({self._key_fields[-1].attribute: message})

    def _describe_errors(self, result: TableResult, table: Table) -> Iterator[str]:
        columns = {field.attribute: field.column_name for field in self._import_fields}
        for error in result.base_errors:
            yield str(error.error)
        for error_row in result.error_rows:
            yield f"Row {table.rows[error_row.number - 1].number}: {error_row.errors[0].error}"
        for invalid_row in result.invalid_rows:
            row = table.rows[invalid_row.number - 1]
            cells = dict(zip(table.columns, row.cells, strict=True))
            for attribute, messages in invalid_row.error_dict.items():
                location = f"Row {row.number}"
                if attribute != NON_FIELD_ERRORS:
                    column = columns.get(attribute, attribute)
                    location += f", column {column}, value {cells.get(column, '')[:80]!r}"
                yield f"{location}: {' '.join(messages)}"


def _build_widget(django_field: models.Field[Any, Any]) -> widgets.CellWidget:
    if django_field.choices:
        return widgets.ChoiceWidget(django_field.flatchoices)
    if isinstance(django_field, models.DecimalField):
        return widgets.DecimalWidget()
    if isinstance(django_field, models.IntegerField):
        return widgets.IntegerWidget()
    if isinstance(django_field, models.DateField):
        return widgets.DateWidget()
    return widgets.TextWidget()


def _clean_cell(field: fields.Field, row: RowValues) -> Any:
    try:
        return field.clean(row)
    except ValueError as error:
        raise ValidationError({field.attribute: str(error)}) from error


def _build_key(values: Iterable[Any]) -> Key:
    """Text matches regardless of case and repeated spaces."""
    return tuple(
        " ".join(value.lower().split()) if isinstance(value, str) else value for value in values
    )
