import logging

import pytest

from apps.core import error_mail


@pytest.fixture
def log_error(settings):
    settings.ADMINS = [("", "operator@example.com")]
    logger = logging.Logger("test")
    logger.addHandler(error_mail.ErrorMailHandler())
    return lambda error: logger.error("Failed:\n%s", "/lookup/MH12AB1234", exc_info=error)


def test_mail_holds_only_the_redacted_record(log_error, mailoutbox):
    log_error(ValueError("Invalid"))

    [mail] = mailoutbox
    assert mail.to == ["operator@example.com"]
    assert mail.subject.endswith("Failed: /lookup/[redacted]")
    assert mail.body == "Failed:\n/lookup/[redacted]\nValueError: Invalid"


def test_each_kind_of_error_is_mailed_once(log_error, mailoutbox):
    for error in (ValueError(), ValueError(), KeyError()):
        log_error(error)

    assert len(mailoutbox) == 2


def test_error_is_mailed_again_after_the_interval(log_error, mailoutbox, monkeypatch):
    monkeypatch.setattr(error_mail, "REPEAT_INTERVAL_SECONDS", 0)

    log_error(ValueError())
    log_error(ValueError())

    assert len(mailoutbox) == 2
