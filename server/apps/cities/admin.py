from django.contrib import admin
from django.http import HttpRequest

from apps.cities.models import City


@admin.register(City)
class CityAdmin(admin.ModelAdmin[City]):
    """Cities can be corrected but not added or deleted, because the app bundles their ids."""

    list_display = ("name", "state", "former_names")
    list_filter = ("state",)
    search_fields = ("name", "former_names")
    readonly_fields = ("id", "state")

    def has_add_permission(self, request: HttpRequest) -> bool:
        return False

    def has_delete_permission(self, request: HttpRequest, obj: City | None = None) -> bool:
        return False
