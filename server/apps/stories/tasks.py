from celery import shared_task
from django.db import transaction

from apps.core.content import mark_content_changed
from apps.core.models import ContentKind
from apps.stories.models import Story


@shared_task
@transaction.atomic
def announce_due_stories() -> None:
    """Send a live update for scheduled stories whose publish time has passed."""
    if Story.objects.filter_published().filter(is_announced=False).update(is_announced=True):
        mark_content_changed(ContentKind.STORIES)
