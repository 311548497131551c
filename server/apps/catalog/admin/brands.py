from django.contrib import admin
from django.http import HttpRequest

from apps.catalog.models import (
    Brand,
)
from apps.catalog.resources import BrandResource
from apps.core.imports.admin import TableAdmin


@admin.register(Brand)
class BrandAdmin(TableAdmin):
    resource_classes = (BrandResource,)
    list_display = ("name", "segment", "website_url", "test_drive_url")
    list_filter = ("segment",)
    search_fields = ("name",)

    def get_readonly_fields(self, request: HttpRequest, obj: Brand | None = None) -> list[str]:
        return ["segment"] if obj else []
