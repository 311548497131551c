import logging

from django.apps import AppConfig

from apps.core.redaction import create_redacted_record


class CoreConfig(AppConfig):
    name = "apps.core"

    def ready(self) -> None:
        logging.setLogRecordFactory(create_redacted_record)
