from typing import Any

from django.contrib import admin
from django.db.models import Q, QuerySet
from django.http import HttpRequest
from django.utils.text import capfirst


class ConditionFilter(admin.SimpleListFilter):
    """An admin list filter with one choice for each of `build_conditions`."""

    def build_conditions(self) -> dict[str, Q]:
        """Return the condition of each choice by its snake_case parameter value."""
        raise NotImplementedError

    def lookups(self, request: HttpRequest, model_admin: Any) -> list[tuple[str, Any]]:
        return [(value, capfirst(value.replace("_", " "))) for value in self.build_conditions()]

    def queryset(self, request: HttpRequest, queryset: QuerySet[Any]) -> QuerySet[Any]:
        return queryset.filter(self.build_conditions().get(self.value() or "", Q()))
