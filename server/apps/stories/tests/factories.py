import io
from datetime import UTC, datetime

import factory
from django.core.files.uploadedfile import SimpleUploadedFile
from PIL import Image

from apps.stories.models import Story


def build_image_file(size=(8, 6)):
    content = io.BytesIO()
    Image.new("RGB", size).save(content, "JPEG")
    return SimpleUploadedFile("photo.jpg", content.getvalue())


class StoryFactory(factory.django.DjangoModelFactory):
    class Meta:
        model = Story

    id = factory.Sequence(lambda index: f"story-{index}")
    title = "Reading a plate"
    summary = "Four parts."
    topic = "rules"
    cover = factory.LazyFunction(build_image_file)
    body = "<p>State, office, series and serial.</p>"
    published_at = datetime(2027, 1, 5, 3, 30, tzinfo=UTC)
