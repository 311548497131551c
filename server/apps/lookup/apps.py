from django.apps import AppConfig
from django.conf import settings

from apps.core.throttling import parse_rate


class LookupConfig(AppConfig):
    name = "apps.lookup"

    def ready(self) -> None:
        # A malformed LOOKUP_RATE stops the start, instead of failing every lookup.
        for rate in settings.LOOKUP_RATES:
            parse_rate(rate)
