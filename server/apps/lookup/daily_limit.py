import datetime

from django.conf import settings
from django.db.models import F
from django.utils import timezone

from apps.lookup.errors import DailyLimitError
from apps.lookup.models import DailyLookupCount


def reserve_daily_lookup() -> None:
    """Count one lookup for today, or raise DailyLimitError at LOOKUP_DAILY_LIMIT."""
    now = timezone.localtime()
    if _increment_count(now.date()):
        return
    # Either the limit is reached or this is the day's first lookup.
    DailyLookupCount.objects.get_or_create(date=now.date())
    if not _increment_count(now.date()):
        tomorrow = now.date() + datetime.timedelta(days=1)
        next_midnight = datetime.datetime.combine(tomorrow, datetime.time.min, now.tzinfo)
        raise DailyLimitError(wait=(next_midnight - now).total_seconds())


def _increment_count(date: datetime.date) -> bool:
    """One conditional UPDATE, so that concurrent requests cannot pass the limit together."""
    rows = DailyLookupCount.objects.filter(date=date, count__lt=settings.LOOKUP_DAILY_LIMIT)
    return rows.update(count=F("count") + 1) > 0
