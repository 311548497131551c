import tomllib

import pytest
from django.core.management import call_command
from django.utils.html import strip_tags

from apps.stories.management.commands.load_starter_stories import STARTER_DIRECTORY
from apps.stories.markup import sanitize_body
from apps.stories.models import Story
from apps.stories.tests.factories import StoryFactory

RECORDS = tomllib.loads((STARTER_DIRECTORY / "stories.toml").read_text(encoding="utf-8"))


def read_body(story_id):
    return (STARTER_DIRECTORY / "bodies" / f"{story_id}.html").read_text(encoding="utf-8")


@pytest.mark.parametrize("story_id", RECORDS)
def test_body_has_400_to_700_words(story_id):
    assert 400 <= len(strip_tags(read_body(story_id).replace("<td>", " ")).split()) <= 700


@pytest.mark.parametrize("story_id", RECORDS)
def test_body_has_only_allowed_content(story_id):
    assert sanitize_body(read_body(story_id)) == read_body(story_id).strip()


def test_each_story_has_its_own_cover():
    assert len({record["cover"] for record in RECORDS.values()}) == 12


@pytest.mark.django_db
def test_loaded_stories_are_valid_published_and_linked_to_the_starter_catalog():
    call_command("load_starter_catalog")

    call_command("load_starter_stories")

    assert Story.objects.filter_published().count() == 12
    for story in Story.objects.all():
        story.full_clean()
        model_ids = {model.pk for model in story.related_models.all()}
        assert model_ids == set(RECORDS[story.id]["related_models"])


@pytest.mark.django_db
def test_load_leaves_a_table_with_stories_unchanged():
    story = StoryFactory()

    call_command("load_starter_stories")

    assert list(Story.objects.all()) == [story]
