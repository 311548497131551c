import contextlib

import pytest
from django.core.files.storage import default_storage
from django.db import transaction

from apps.stories.models import StoryImage
from apps.stories.tests.factories import StoryFactory, build_image_file

pytestmark = pytest.mark.django_db(transaction=True)


def list_stored_names():
    return [f"stories/{name}" for name in default_storage.listdir("stories")[1]]


def test_replaced_image_is_deleted_from_storage():
    story = StoryFactory()

    story.cover = build_image_file()
    story.save()

    assert list_stored_names() == [story.cover.name]


def test_deleting_a_story_deletes_its_images_from_storage():
    story = StoryFactory()
    StoryImage.objects.create(story=story, image=build_image_file(), description="A plate")

    story.delete()

    assert list_stored_names() == []


def test_image_stays_in_storage_after_a_rollback():
    story = StoryFactory()
    cover_name = story.cover.name

    with contextlib.suppress(RuntimeError), transaction.atomic():
        story.delete()
        raise RuntimeError

    assert list_stored_names() == [cover_name]
