from celery import shared_task
from django.utils import timezone

from apps.catalog.search_counts import update_recent_search_counts


@shared_task
def rank_most_searched_models() -> None:
    update_recent_search_counts(current_date=timezone.localdate())
