from collections.abc import Sequence
from datetime import datetime
from typing import Any

from django.contrib import admin
from django.core.exceptions import PermissionDenied
from django.db import transaction
from django.db.models import Q, QuerySet
from django.http import HttpRequest, HttpResponse
from django.shortcuts import get_object_or_404, render
from django.urls import URLPattern, path, reverse
from django.utils import timezone
from django.utils.html import escape, format_html

from apps.catalog.models import VehicleModel
from apps.core.list_filters import ConditionFilter
from apps.stories.markup import calculate_reading_minutes, format_body
from apps.stories.models import Story, StoryImage

PREVIEWED_FIELDS = ("title", "summary", "topic", "body")


class StatusFilter(ConditionFilter):
    title = parameter_name = "status"

    def build_conditions(self) -> dict[str, Q]:
        return {
            "draft": Q(published_at=None),
            "scheduled": Q(published_at__gt=timezone.now()),
            "published": Q(published_at__lte=timezone.now()),
        }


class StoryImageInline(admin.TabularInline[StoryImage, Story]):
    model = StoryImage
    extra = 0
    readonly_fields = ("format_image_tag",)
    verbose_name = "image for the body"
    verbose_name_plural = "images for the body"

    @admin.display(description="paste into the body")
    def format_image_tag(self, story_image: StoryImage) -> str:
        if story_image.pk is None:
            return "Save the story first."
        tag = format_html('<img src="{}" alt="{}">', story_image.image.url, story_image.description)
        return format_html("<code>{}</code>", escape(tag))


@admin.register(Story)
class StoryAdmin(admin.ModelAdmin[Story]):
    list_display = ("title", "topic", "get_status", "published_at", "format_preview_link")
    list_filter = (StatusFilter, "topic")
    search_fields = ("title", "summary", "body")
    fields = ("title", "id", "summary", "topic", "cover", "body", "related_models", "published_at")
    filter_horizontal = ("related_models",)
    inlines = (StoryImageInline,)
    actions = ("publish_stories", "unpublish_stories")

    def get_readonly_fields(
        self, request: HttpRequest, obj: Story | None = None
    ) -> tuple[str, ...]:
        return ("id",) if obj else ()

    def get_prepopulated_fields(
        self, request: HttpRequest, obj: Story | None = None
    ) -> dict[str, Sequence[str]]:
        return {} if obj else {"id": ("title",)}

    def formfield_for_manytomany(self, db_field: Any, request: HttpRequest, **kwargs: Any) -> Any:
        queryset = VehicleModel.objects.select_related("brand")
        return super().formfield_for_manytomany(db_field, request, queryset=queryset, **kwargs)

    def get_urls(self) -> list[URLPattern]:
        view = self.admin_site.admin_view(self.render_preview)
        return [
            path("preview/", view, name="stories_story_preview"),
            path("<slug:story_id>/preview/", view, name="stories_story_preview"),
            *super().get_urls(),
        ]

    def render_preview(self, request: HttpRequest, story_id: str | None = None) -> HttpResponse:
        """Show the stored story, with the unsaved text of a posted form. Nothing is saved."""
        if not self.has_view_or_change_permission(request):
            raise PermissionDenied
        story = get_object_or_404(Story, id=story_id) if story_id else Story()
        for field in PREVIEWED_FIELDS:
            setattr(story, field, request.POST.get(field, getattr(story, field)))
        body = format_body(story.body)
        context = {"story": story, "body": body, "minutes": calculate_reading_minutes(body)}
        return render(request, "admin/stories/story/preview.html", context)

    @admin.display(description="status")
    def get_status(self, story: Story) -> str:
        if story.published_at is None:
            return "Draft"
        return "Published" if story.is_published else "Scheduled"

    @admin.display(description="preview")
    def format_preview_link(self, story: Story) -> str:
        url = reverse("admin:stories_story_preview", args=[story.id])
        return format_html('<a href="{}" target="_blank">Preview</a>', url)

    @admin.action(description="Publish selected stories now", permissions=["change"])
    def publish_stories(self, request: HttpRequest, queryset: QuerySet[Story]) -> None:
        now = timezone.now()
        story_count = self._set_publish_time(request, queryset.exclude(published_at__lte=now), now)
        self.message_user(request, f"Stories published: {story_count}.")

    @admin.action(description="Return selected stories to drafts", permissions=["change"])
    def unpublish_stories(self, request: HttpRequest, queryset: QuerySet[Story]) -> None:
        story_count = self._set_publish_time(request, queryset.exclude(published_at=None), None)
        self.message_user(request, f"Stories returned to drafts: {story_count}.")

    @transaction.atomic
    def _set_publish_time(
        self, request: HttpRequest, stories: QuerySet[Story], published_at: datetime | None
    ) -> int:
        for story in stories:
            story.published_at = published_at
            story.save()
            self.log_change(request, story, "Changed publish time.")
        return len(stories)
