from datetime import UTC, datetime

import pytest
from django.contrib.auth.models import User
from django.core.files.uploadedfile import SimpleUploadedFile
from PIL import Image

from apps.stories.models import Story, StoryImage
from apps.stories.tests.factories import StoryFactory, build_image_file

pytestmark = pytest.mark.django_db

LIST_URL = "/admin/stories/story/"


def submit_story(client, **overrides):
    values = {
        "id": "plates",
        "title": "Reading a plate",
        "summary": "Four parts.",
        "topic": "rules",
        "cover": build_image_file(),
        "body": "State and office.",
        "images-TOTAL_FORMS": 0,
        "images-INITIAL_FORMS": 0,
    }
    return client.post(f"{LIST_URL}add/", values | overrides)


def test_story_without_a_publish_time_is_a_draft(admin_client):
    submit_story(admin_client)

    assert Story.objects.get().published_at is None


def test_publish_time_is_day_first_in_india_time(admin_client):
    submit_story(admin_client, published_at_0="05/01/2027", published_at_1="09:00")

    assert admin_client.get("/stories/plates").json()["publishedAt"] == "2027-01-05T09:00:00+05:30"


def test_cover_is_resized_to_webp(admin_client):
    submit_story(admin_client, cover=build_image_file((3200, 2400)))

    with Image.open(Story.objects.get().cover.path) as cover:
        assert (cover.format, cover.size) == ("WEBP", (1600, 1200))


@pytest.mark.parametrize(
    ("field", "value"),
    [("cover", SimpleUploadedFile("cover.jpg", b"text")), ("body", "<script>alert(1)</script>")],
)
def test_invalid_value_is_an_error_on_its_field(admin_client, field, value):
    response = submit_story(admin_client, **{field: value})

    assert list(response.context["adminform"].form.errors) == [field]


def test_existing_slug_does_not_overwrite_a_story(admin_client):
    StoryFactory(id="plates", title="Original")

    submit_story(admin_client)

    assert Story.objects.get().title == "Original"


def test_change_form_shows_the_tag_of_an_image_as_text(admin_client):
    story = StoryFactory(id="plates")
    image = StoryImage.objects.create(story=story, image=build_image_file(), description="A plate")

    page = admin_client.get(f"{LIST_URL}plates/change/").text

    assert f"&lt;img src=&quot;{image.image.url}&quot; alt=&quot;A plate&quot;&gt;" in page


def test_preview_shows_a_draft(admin_client):
    StoryFactory(id="plates", published_at=None, body="<h2>Heading</h2>")

    assert "<h2>Heading</h2>" in admin_client.get(f"{LIST_URL}plates/preview/").text


@pytest.mark.parametrize("path", ["preview/", "plates/preview/"])
def test_preview_sanitizes_unsaved_text_and_saves_nothing(admin_client, path):
    StoryFactory(id="plates", body="<p>Stored</p>")
    values = {"title": "<script>title</script>", "body": "<p>Unsaved</p><script>alert(1)</script>"}

    page = admin_client.post(LIST_URL + path, values).text

    assert "<p>Unsaved</p>" in page
    assert "<script>" not in page
    assert Story.objects.get().body == "<p>Stored</p>"


def test_preview_redirects_anonymous_users_to_the_login(client):
    StoryFactory(id="plates", published_at=None)

    assert client.get(f"{LIST_URL}plates/preview/").url.startswith("/admin/login/")


def test_preview_needs_the_story_permission(client):
    StoryFactory(id="plates", published_at=None)
    client.force_login(User.objects.create_user("staff", is_staff=True))

    assert client.get(f"{LIST_URL}plates/preview/").status_code == 403


@pytest.mark.parametrize("status", ["draft", "scheduled", "published"])
def test_status_filters_the_list(admin_client, status):
    StoryFactory(id="draft", published_at=None)
    StoryFactory(id="scheduled", published_at=datetime(2027, 2, 1, tzinfo=UTC))
    StoryFactory(id="published")

    response = admin_client.get(LIST_URL, {"status": status})

    assert [story.id for story in response.context["cl"].result_list] == [status]


def test_publish_action_keeps_the_date_of_a_published_story(admin_client):
    StoryFactory(id="draft", published_at=None)
    StoryFactory(id="published")

    admin_client.post(
        LIST_URL, {"action": "publish_stories", "_selected_action": ["draft", "published"]}
    )

    assert [(story.id, story.published_at.day) for story in Story.objects.all()] == [
        ("draft", 10),
        ("published", 5),
    ]


def test_unpublish_action_hides_a_story(admin_client):
    StoryFactory(id="plates")

    admin_client.post(LIST_URL, {"action": "unpublish_stories", "_selected_action": ["plates"]})

    assert admin_client.get("/stories/plates").status_code == 404
