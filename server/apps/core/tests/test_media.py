import pytest
from django.core.files.base import ContentFile
from django.core.files.storage import default_storage


def test_stored_image_is_served_with_a_cache_lifetime(client):
    name = default_storage.save("models/photo.webp", ContentFile(b"image"))

    response = client.head(default_storage.url(name))

    assert (response.status_code, response["Content-Type"]) == (200, "image/webp")
    assert response["Cache-Control"] == "public, max-age=604800"


@pytest.mark.parametrize(
    "path", ["page.html", "missing.webp", "../outside.webp", "x" * 300 + ".webp", "%00.webp"]
)
def test_other_path_is_not_found(client, path):
    default_storage.save("page.html", ContentFile(b"<p>"))

    assert client.get(f"/media/{path}").status_code == 404
