import logging
import math
import time

from django.core.mail import mail_admins

REPEAT_INTERVAL_SECONDS = 15 * 60


class ErrorMailHandler(logging.Handler):
    """Mails a log record to ADMINS, without the request data and settings that Django would add.

    Each kind of error is mailed once per REPEAT_INTERVAL_SECONDS, so an outage sends few mails.
    """

    def __init__(self) -> None:
        super().__init__()
        self._sent_times: dict[tuple[object, ...], float] = {}

    def emit(self, record: logging.LogRecord) -> None:
        exception_class = record.exc_info[0] if record.exc_info else None
        status_code = getattr(record, "status_code", None)
        error_kind = (record.pathname, record.lineno, exception_class, status_code)
        now = time.monotonic()
        if now - self._sent_times.get(error_kind, -math.inf) < REPEAT_INTERVAL_SECONDS:
            return
        self._sent_times[error_kind] = now
        subject = " ".join(record.getMessage().split())[:120]
        mail_admins(subject, self.format(record), fail_silently=True)
