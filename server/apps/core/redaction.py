"""Removes registration numbers and credentials from log records.

Records are redacted when they are created, because uvicorn and Celery bring their own handlers.
"""

import logging
import re
import traceback
from collections.abc import Mapping
from typing import Any

from django.conf import settings

PLACEHOLDER = "[redacted]"

# The rest of a lookup or password reset path. "apps/lookup/" is a source path in a traceback.
SENSITIVE_PATH_PATTERN = re.compile(r"((?<!apps)/lookup[/?]|/admin/reset/).+", re.IGNORECASE)
REGISTRATION_NUMBER_PATTERN = re.compile(
    r"\b(?:[A-Z]{2}\d{1,2}[A-Z]{0,3}\d{4}|\d{2}BH\d{4}[A-Z]{1,2})\b", re.IGNORECASE
)
URL_PASSWORD_PATTERN = re.compile(r"(://[^/:@\s]*:)[^/\s]+(?=@)")
SECRET_SETTING_NAMES = ("REGISTRY_API_KEY", "FUEL_FEED_URL")


def redact_text(text: str) -> str:
    for name in SECRET_SETTING_NAMES:
        if secret := getattr(settings, name):
            text = text.replace(secret, PLACEHOLDER)
    text = SENSITIVE_PATH_PATTERN.sub(rf"\1{PLACEHOLDER}", text)
    text = URL_PASSWORD_PATTERN.sub(rf"\1{PLACEHOLDER}", text)
    return REGISTRATION_NUMBER_PATTERN.sub(PLACEHOLDER, text)


def create_redacted_record(*args: Any, **kwargs: Any) -> logging.LogRecord:
    record = logging.LogRecord(*args, **kwargs)
    # Arguments are redacted one by one, because uvicorn's access formatter unpacks them.
    if not record.args:
        record.msg = _redact_value(record.msg)
    elif isinstance(record.args, Mapping):
        record.args = {name: _redact_value(value) for name, value in record.args.items()}
    else:
        record.args = tuple(_redact_value(value) for value in record.args)
    if record.exc_info:
        traceback_text = "".join(traceback.format_exception(*record.exc_info))
        record.exc_text = redact_text(traceback_text.rstrip())
    return record


def _redact_value(value: object) -> object:
    text = str(value)
    redacted_text = redact_text(text)
    return value if redacted_text == text else redacted_text
