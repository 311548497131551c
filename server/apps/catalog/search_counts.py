"""Anonymous counts of the models that are opened from search."""

import datetime

from django.db import transaction
from django.db.models import F, OuterRef, Subquery, Sum
from django.db.models.functions import Coalesce

from apps.catalog.models import DailySearchCount, VehicleModel
from apps.core.content import mark_content_changed
from apps.core.models import ContentKind

SEARCH_WINDOW = datetime.timedelta(days=30)


def increment_search_count(*, model: VehicleModel, date: datetime.date) -> None:
    daily_count, _ = DailySearchCount.objects.get_or_create(model=model, date=date)
    DailySearchCount.objects.filter(pk=daily_count.pk).update(count=F("count") + 1)


@transaction.atomic
def update_recent_search_counts(*, current_date: datetime.date) -> None:
    """Total the counts since `current_date - SEARCH_WINDOW`, and delete the older ones."""
    DailySearchCount.objects.filter(date__lt=current_date - SEARCH_WINDOW).delete()
    totals = (
        DailySearchCount.objects.filter(model=OuterRef("pk"))
        .values("model")
        .annotate(total=Sum("count"))
        .values("total")
    )
    VehicleModel.objects.update(recent_search_count=Coalesce(Subquery(totals), 0))
    mark_content_changed(ContentKind.CATALOG)
