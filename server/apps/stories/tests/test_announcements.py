from datetime import timedelta

import pytest
from django.utils import timezone

from apps.core.content import content_changed
from apps.stories.tasks import announce_due_stories
from apps.stories.tests.factories import StoryFactory

pytestmark = pytest.mark.django_db(transaction=True)


def run_task():
    """Run the task and return the kinds that it announced."""
    kinds = []

    def record_kind(kind, **_kwargs):
        kinds.append(kind)

    content_changed.connect(record_kind)
    announce_due_stories()
    content_changed.disconnect(record_kind)
    return kinds


def test_scheduled_story_is_announced_once_when_it_is_due(time_machine):
    StoryFactory(published_at=timezone.now() + timedelta(minutes=5))
    assert run_task() == []

    time_machine.shift(timedelta(minutes=5))

    assert [run_task(), run_task()] == [["stories"], []]


def test_story_that_was_published_on_save_is_not_announced_again():
    StoryFactory()

    assert run_task() == []
