from typing import Any

from django.contrib import admin
from django.db.models import Q
from django.http import HttpRequest

from apps.catalog.choices import Status, Tag
from apps.catalog.models import (
    ModelTags,
)
from apps.core.list_filters import ConditionFilter

RANK_FIELDS = ("sales_rank", "search_rank", "recommended_rank", "recommended_reason")


class TagFilter(ConditionFilter):
    title = parameter_name = "tag"

    def build_conditions(self) -> dict[str, Q]:
        return {
            Tag.POPULAR: Q(sales_rank__isnull=False, status=Status.ON_SALE),
            Tag.MOST_SEARCHED: Q(search_rank__isnull=False) | Q(recent_search_count__gt=0),
            Tag.UPCOMING: Q(status=Status.UPCOMING),
            Tag.RECOMMENDED: Q(recommended_rank__isnull=False),
        }


@admin.register(ModelTags)
class ModelTagsAdmin(admin.ModelAdmin[ModelTags]):
    list_display = ("format_name", "recent_search_count", *RANK_FIELDS)
    list_display_links = None
    list_editable = fields = RANK_FIELDS
    list_filter = (TagFilter, "brand__segment")
    list_select_related = ("brand",)
    search_fields = ("brand__name", "name")
    orderings_by_tag: dict[str, tuple[str, ...]] = {
        Tag.MOST_SEARCHED: ("-recent_search_count", "search_rank"),
        Tag.UPCOMING: ("expected_launch",),
        Tag.RECOMMENDED: ("recommended_rank",),
    }

    def get_ordering(self, request: HttpRequest) -> tuple[str, ...]:
        ordering = self.orderings_by_tag.get(request.GET.get("tag", ""), ("sales_rank",))
        return ("-brand__segment", *ordering, "slug")

    @admin.display(description="Model")
    def format_name(self, model: ModelTags) -> str:
        return str(model)

    def has_add_permission(self, request: HttpRequest) -> bool:
        return False

    def has_delete_permission(self, request: HttpRequest, obj: Any = None) -> bool:
        return False
