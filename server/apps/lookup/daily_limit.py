import datetime

from django.conf import settings
from django.db.models import F
from django.utils import timezone

from apps.lookup.errors import DailyLimitError
from apps.lookup.models import DailyLookupCount


def reserve_daily_lookup() -> None:
    """Count one lookup for today, or raise DailyLimitError at LOOKUP_DAILY_LIMIT."""
    now = timezone.localtime()
    DailyLookupCount.objects.get_or_create(date=now.date())
    # One conditional UPDATE, so that concurrent requests cannot pass the limit together.
    updated_row_count = DailyLookupCount.objects.filter(
        date=now.date(), count__lt=settings.LOOKUP_DAILY_LIMIT
    ).update(count=F("count") + 1)
    if not updated_row_count:
        tomorrow = now.date() + datetime.timedelta(days=1)
        next_midnight = datetime.datetime.combine(tomorrow, datetime.time.min, now.tzinfo)
        raise DailyLimitError(wait=(next_midnight - now).total_seconds())
