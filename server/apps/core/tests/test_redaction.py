import logging

import pytest

from apps.core.redaction import redact_text

logger = logging.getLogger(__name__)


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        ("/lookup/MH%2012%20AB%201234", "/lookup/[redacted]"),
        ("Not Found: /api/Lookup/mh 12 ab 1234", "Not Found: /api/Lookup/[redacted]"),
        ("/lookup?regNo=MH-12-1234", "/lookup?[redacted]"),
        ("/vehicles/mh12ab1234 22BH4821AA", "/vehicles/[redacted] [redacted]"),
        ("/admin/reset/MQ/abc-123/", "/admin/reset/[redacted]"),
        ("redis://:password@cache:6379/0", "redis://:[redacted]@cache:6379/0"),
        ("Bearer gateway-key", "Bearer [redacted]"),
        ("GET https://feed.example/prices?key=1 failed", "GET [redacted] failed"),
        ('File "/srv/apps/lookup/views.py", line 1', 'File "/srv/apps/lookup/views.py", line 1'),
        ("/models?segment=car", "/models?segment=car"),
    ],
)
def test_only_private_text_is_replaced(settings, text, expected):
    settings.REGISTRY_API_KEY = "gateway-key"
    settings.FUEL_FEED_URL = "https://feed.example/prices?key=1"

    assert redact_text(text) == expected


@pytest.mark.parametrize(
    "arguments",
    [
        ("MH12AB1234 404",),
        ("%s %d", ValueError("MH12AB1234"), 404),
        ("%(path)s %(status)d", {"path": "MH12AB1234", "status": 404}),
    ],
)
def test_log_message_is_redacted(caplog, arguments):
    logger.warning(*arguments)

    assert caplog.messages == ["[redacted] 404"]


def test_traceback_is_redacted(caplog):
    logger.warning("Failed", exc_info=ValueError("MH12AB1234"))

    assert caplog.text.endswith("ValueError: [redacted]\n")
