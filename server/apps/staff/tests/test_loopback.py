import pytest
from django.core.files.base import ContentFile
from django.core.files.storage import default_storage

from config.settings import development

pytestmark = pytest.mark.django_db

PHONE = {"REMOTE_ADDR": "192.0.2.7", "HTTP_HOST": "192.0.2.1:8000"}


@pytest.fixture(autouse=True)
def _use_development_middleware(settings):
    settings.MIDDLEWARE = development.MIDDLEWARE
    settings.ALLOWED_HOSTS = development.ALLOWED_HOSTS


@pytest.mark.parametrize(
    ("address", "host"),
    [("127.0.0.1", "localhost:8000"), ("::1", "[::1]:8000"), ("::ffff:127.0.0.1", "127.0.0.1")],
)
def test_staff_site_answers_on_loopback(client, address, host):
    assert client.get("/admin/login/", REMOTE_ADDR=address, HTTP_HOST=host).status_code == 200


@pytest.mark.parametrize(
    "path", ["/admin/", "/admin/login/", "/admin/password_reset/", "/staff/fuel-prices"]
)
def test_staff_route_is_hidden_from_the_network(client, path):
    assert client.post(path, **PHONE).status_code == 404


@pytest.mark.parametrize(
    "request_options",
    [
        {"REMOTE_ADDR": "192.0.2.7", "HTTP_HOST": "localhost", "HTTP_X_FORWARDED_FOR": "127.0.0.1"},
        {"REMOTE_ADDR": "127.0.0.1", "HTTP_HOST": "tunnel.example"},
    ],
)
def test_staff_site_needs_both_a_loopback_address_and_host(client, request_options):
    assert client.get("/admin/login/", **request_options).status_code == 404


def test_phone_reaches_public_routes(client):
    assert client.get("/health", **PHONE).json() == {"database": "up", "redis": "not_configured"}


def test_phone_reaches_images(client):
    name = default_storage.save("models/photo.webp", ContentFile(b"image"))

    assert client.head(default_storage.url(name), **PHONE).status_code == 200


def test_development_serves_no_debug_pages():
    assert development.DEBUG is False
