import logging

import pytest
from django.core.cache import caches
from django.test import Client

from apps.lookup import services
from tests.support.gateway import RECORD, Reply

PATH = "/lookup/MH12AB1234"
PRIVATE_TEXTS = ("MH12AB1234", "MH 12 AB", "PROPRIETOR", "sample-gateway-key")


def find_private_texts(text):
    return [private_text for private_text in PRIVATE_TEXTS if private_text in text]


@pytest.fixture
def _fail_with_owner_name(monkeypatch):
    def raise_error(raw_record):
        raise ValueError(raw_record["ownerName"])

    monkeypatch.setattr(services, "normalize_record", raise_error)


@pytest.mark.parametrize("path", [PATH, "/lookup/12345", "/lookup/MH12AB9999"])
def test_response_is_not_stored(client, gateway, path):
    assert "no-store" in client.get(path)["Cache-Control"]


def test_lookup_leaves_only_counters_in_the_caches(client, gateway):
    client.get(PATH)

    keys = [key for cache in caches.all() for key in cache._cache]
    assert {key.split(":")[2] for key in keys} == {"rate"}
    assert find_private_texts(str(keys)) == []


def test_gateway_failure_is_logged_with_its_cause_only(client, gateway, caplog):
    caplog.set_level(logging.DEBUG)
    gateway.replies["/records"] = Reply(RECORD, 500)

    client.get("/lookup/MH 12 AB 1234")

    assert "POST /records returned HTTP 500." in caplog.text
    assert "Bad Gateway: /lookup/[redacted]" in caplog.text
    assert find_private_texts(caplog.text) == []


@pytest.mark.usefixtures("_fail_with_owner_name")
def test_unexpected_error_is_logged_without_its_message(gateway, caplog):
    response = Client(raise_request_exception=False).get(PATH)

    assert (response.status_code, response.json()["code"]) == (500, "server_error")
    assert "The lookup raised ValueError." in caplog.text
    assert "apps/lookup/services.py" in caplog.text
    assert find_private_texts(caplog.text) == []
