from typing import Any, Self

from django.core.exceptions import ValidationError
from django.db import models
from django.utils import timezone

from apps.catalog.models import VehicleModel
from apps.core.images import WebpImageField
from apps.stories.markup import calculate_reading_minutes, format_body

MAX_BODY_LENGTH = 100_000


class StoryTopic(models.TextChoices):
    BUYING = "buying"
    OWNERSHIP = "ownership"
    RULES = "rules"
    FUEL = "fuel"
    ELECTRIC = "electric"
    INDUSTRY = "industry"


class StoryQuerySet(models.QuerySet["Story"]):
    def filter_published(self) -> Self:
        return self.filter(published_at__lte=timezone.now())


class Story(models.Model):
    id = models.SlugField(
        "slug", primary_key=True, max_length=80, help_text="Part of the story's link. Permanent."
    )
    title = models.CharField(max_length=120)
    summary = models.CharField(max_length=240, help_text="One or two sentences.")
    topic = models.CharField(max_length=16, choices=StoryTopic.choices)
    cover = WebpImageField(upload_to="stories", help_text="4:3, with the subject in the centre.")
    body = models.TextField(
        max_length=MAX_BODY_LENGTH,
        help_text="Plain text with a blank line between paragraphs, or HTML: p, h2, h3, ul, ol, "
        "blockquote, table, img, a, strong, em. Only https:// links are kept.",
    )
    related_models = models.ManyToManyField(VehicleModel, blank=True, related_name="stories")
    published_at = models.DateTimeField(
        "publish time",
        null=True,
        blank=True,
        help_text="India time. Leave empty for a draft; a future time schedules the story.",
    )
    reading_minutes = models.PositiveSmallIntegerField(editable=False)
    # False while open apps have yet to be told that the story is published.
    is_announced = models.BooleanField(default=False, editable=False)

    objects = StoryQuerySet.as_manager()

    class Meta:
        ordering = ("-published_at", "id")
        indexes = (models.Index(fields=("-published_at", "id"), name="story_newest_first"),)
        verbose_name_plural = "stories"

    def __str__(self) -> str:
        return self.title

    def save(self, *args: Any, **kwargs: Any) -> None:
        self.body = format_body(self.body)
        self.reading_minutes = calculate_reading_minutes(self.body)
        self.is_announced = self.is_published
        super().save(*args, **kwargs)

    def clean(self) -> None:
        if self.body and not format_body(self.body):
            raise ValidationError({"body": "The body has no text or allowed HTML."})

    @property
    def is_published(self) -> bool:
        return self.published_at is not None and self.published_at <= timezone.now()

    def find_next_story(self) -> "Story | None":
        """Return the story that follows in the list; the newest follows the oldest."""
        other_stories = Story.objects.filter_published().exclude(id=self.id).defer("body")
        following_stories = other_stories.filter(
            models.Q(published_at__lt=self.published_at)
            | models.Q(published_at=self.published_at, id__gt=self.id)
        )
        return following_stories.first() or other_stories.first()


class StoryImage(models.Model):
    """An uploaded image that a story's body can refer to."""

    story = models.ForeignKey(Story, models.CASCADE, related_name="images")
    image = WebpImageField(upload_to="stories")
    description = models.CharField(max_length=200, help_text="Read aloud by screen readers.")

    def __str__(self) -> str:
        return self.description
