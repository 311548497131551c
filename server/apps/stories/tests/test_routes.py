import base64
from datetime import UTC, datetime, timedelta

import pytest

from apps.catalog.models import Brand, VehicleModel
from apps.stories.models import Story
from apps.stories.tests.factories import StoryFactory

pytestmark = pytest.mark.django_db

SCHEDULED_TIME = datetime(2027, 1, 10, 6, 5, tzinfo=UTC)


def create_story_on_day(day, **overrides):
    return StoryFactory(
        id=f"day-{day}", published_at=datetime(2026, 12, day, tzinfo=UTC), **overrides
    )


def get_ids(page):
    return [story["id"] for story in page["results"]]


def test_list_has_summaries_without_bodies(client):
    story = StoryFactory(id="plates")

    assert client.get("/stories").json() == {
        "nextCursor": None,
        "results": [
            {
                "id": "plates",
                "title": "Reading a plate",
                "summary": "Four parts.",
                "topic": "rules",
                "readingMinutes": 1,
                "imageUrl": f"http://testserver/media/{story.cover.name}",
                "publishedAt": "2027-01-05T09:00:00+05:30",
            }
        ],
    }


def test_first_page_has_the_newest_ten_in_three_queries(client, django_assert_num_queries):
    for day in range(1, 13):
        create_story_on_day(day)

    with django_assert_num_queries(3):
        page = client.get("/stories").json()

    assert get_ids(page) == [f"day-{day}" for day in range(12, 2, -1)]


def test_story_published_between_pages_does_not_shift_the_next_page(client):
    for day in range(1, 13):
        create_story_on_day(day)
    cursor = client.get("/stories").json()["nextCursor"]
    create_story_on_day(13)

    page = client.get("/stories", {"cursor": cursor}).json()

    assert (get_ids(page), page["nextCursor"]) == (["day-2", "day-1"], None)


def test_stories_with_one_publish_time_are_each_listed_once(client):
    expected_ids = sorted(story.id for story in StoryFactory.create_batch(15))

    first_page = client.get("/stories").json()
    second_page = client.get("/stories", {"cursor": first_page["nextCursor"]}).json()

    assert sorted(get_ids(first_page) + get_ids(second_page)) == expected_ids


def test_topic_filters_the_list(client):
    create_story_on_day(1, topic="fuel")
    create_story_on_day(2, topic="rules")

    assert get_ids(client.get("/stories?topic=fuel").json()) == ["day-1"]


@pytest.mark.parametrize(
    ("parameter", "value"),
    [
        ("topic", "gossip"),
        ("cursor", "not a cursor"),
        ("cursor", "₹"),
        ("cursor", base64.b64encode(b"p=yesterday").decode()),
        ("cursor", base64.b64encode(b"p=0001-01-01T00:00:00%2B23:00").decode()),
    ],
)
def test_invalid_parameter_is_named_in_a_400(client, parameter, value):
    response = client.get("/stories", {parameter: value})

    assert response.status_code == 400
    assert response.json()["detail"].startswith(f"{parameter}: ")


@pytest.mark.parametrize("published_at", [None, SCHEDULED_TIME])
def test_unpublished_story_is_hidden_everywhere(client, published_at):
    create_story_on_day(1)
    StoryFactory(id="hidden", published_at=published_at)

    assert get_ids(client.get("/stories").json()) == ["day-1"]
    assert client.get("/stories/hidden").status_code == 404
    assert client.get("/stories/day-1").json()["nextStory"] is None


def test_scheduled_story_appears_at_its_time_in_spite_of_the_cache(client, time_machine):
    create_story_on_day(1)
    StoryFactory(id="scheduled", published_at=SCHEDULED_TIME)
    time_machine.move_to(SCHEDULED_TIME - timedelta(seconds=1))
    etag = client.get("/stories").headers["ETag"]
    client.get("/stories/day-1")
    client.get("/stories/scheduled")

    time_machine.move_to(SCHEDULED_TIME)

    page = client.get("/stories", headers={"If-None-Match": etag}).json()
    assert get_ids(page) == ["scheduled", "day-1"]
    assert client.get("/stories/day-1").json()["nextStory"]["id"] == "scheduled"
    assert client.get("/stories/scheduled").status_code == 200


def test_withdrawn_story_leaves_the_cache(client):
    create_story_on_day(2)
    story = create_story_on_day(1)
    client.get("/stories/day-1")

    story.published_at = None
    story.save()

    assert client.get("/stories/day-1").status_code == 404


def test_next_story_follows_the_list_and_wraps_around(client):
    for day in (1, 2, 3):
        create_story_on_day(day)

    next_ids = [client.get(f"/stories/day-{day}").json()["nextStory"]["id"] for day in (3, 2, 1)]

    assert next_ids == ["day-2", "day-1", "day-3"]


def test_deleted_model_leaves_the_related_model_ids(client):
    brand = Brand.objects.create(name="Tata", segment="car")
    models = [VehicleModel.objects.create(slug=name, name=name, brand=brand) for name in "ab"]
    create_story_on_day(1).related_models.set(models)
    assert client.get("/stories/day-1").json()["relatedModelIds"] == ["a", "b"]

    models[0].delete()

    assert client.get("/stories/day-1").json()["relatedModelIds"] == ["b"]


def test_body_is_sanitized_on_save():
    story = StoryFactory(body='<script>alert(1)</script><p><a href="javascript:x">a</a></p>')

    assert Story.objects.get(id=story.id).body == "<p><a>a</a></p>"


def test_uploaded_image_has_an_absolute_url(client):
    create_story_on_day(1, body='<img src="/media/stories/a.webp">')

    body = client.get("/stories/day-1").json()["body"]

    assert body == '<img src="http://testserver/media/stories/a.webp">'
