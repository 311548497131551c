from django.contrib import admin

from apps.catalog.models import (
    Review,
    VehicleModel,
)


class ReviewInline(admin.TabularInline[Review, VehicleModel]):
    model = Review
    classes = ("collapse",)
    extra = 0


@admin.register(Review)
class ReviewAdmin(admin.ModelAdmin[Review]):
    list_display = ("model", "rating", "text")
    list_filter = ("rating", "model__brand__segment")
    list_select_related = ("model__brand",)
    search_fields = ("model__brand__name", "model__name", "text")
    autocomplete_fields = ("model",)
