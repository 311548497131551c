from typing import Any

from django import forms
from django.apps import apps
from django.contrib import admin, messages
from django.core.files.uploadedfile import UploadedFile
from django.db.models import Model
from django.http import HttpRequest, HttpResponse
from django.shortcuts import redirect
from import_export.admin import ImportExportModelAdmin
from import_export.forms import ImportForm
from import_export.tmp_storages import CacheStorage

from apps.core.imports.formats import CsvExport, CsvOrXlsxImport, XlsxExport
from apps.core.imports.resources import TableResource
from apps.core.imports.results import TableResult
from apps.core.imports.tables import TableError, validate_file_size


class TableImportForm(ImportForm):
    def clean_import_file(self) -> UploadedFile:
        file = self.cleaned_data["import_file"]
        try:
            validate_file_size(file.size)
        except TableError as error:
            raise forms.ValidationError(str(error)) from error
        return file


class TableAdmin(ImportExportModelAdmin):
    """Adds Import and Export pages for the TableResource in `resource_classes`."""

    import_formats = (CsvOrXlsxImport,)
    export_formats = (CsvExport, XlsxExport)
    import_form_class = TableImportForm
    import_template_name = "admin/imports/import.html"
    # Another web process may handle the confirmation, so the upload is not kept on local disk.
    tmp_storage_class = CacheStorage

    def has_import_permission(self, request: HttpRequest) -> bool:
        return self.has_add_permission(request) and self.has_change_permission(request)

    def has_export_permission(self, request: HttpRequest) -> bool:
        return self.has_view_permission(request)

    def add_data_read_fail_error_to_form(self, form: forms.Form, error: Exception) -> None:
        form.add_error("import_file", "The upload could not be stored. Try again shortly.")

    def process_import(self, request: HttpRequest, **kwargs: Any) -> HttpResponse:
        try:
            return super().process_import(request, **kwargs)
        except FileNotFoundError:
            return self._reject_import(request, ["The upload has expired. Upload the file again."])

    def process_result(self, result: TableResult, request: HttpRequest) -> HttpResponse:
        # The content can change between the preview and its confirmation.
        if result.has_errors():
            return self._reject_import(request, result.list_reported_errors())
        return super().process_result(result, request)

    def add_success_message(self, result: TableResult, request: HttpRequest) -> None:
        messages.success(request, f"Import finished: {result.format_totals()}.")

    def _reject_import(self, request: HttpRequest, error_messages: list[str]) -> HttpResponse:
        messages.error(request, " ".join(["Nothing was imported.", *error_messages]))
        return redirect(f"admin:{self.opts.app_label}_{self.opts.model_name}_import")


def get_resource_classes() -> dict[str, type[TableResource]]:
    """Return the resource of each TableAdmin by model label, such as "catalog.variant"."""
    model_admins: list[tuple[type[Model], Any]] = [
        (model, admin.site.get_model_admin(model))
        for model in apps.get_models()
        if admin.site.is_registered(model)
    ]
    return {
        model._meta.label_lower: model_admin.resource_classes[0]
        for model, model_admin in model_admins
        if isinstance(model_admin, TableAdmin)
    }
