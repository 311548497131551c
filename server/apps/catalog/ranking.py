"""The position of each model in the Popular, Most searched, Upcoming and Recommended groups."""

import datetime
import math
from collections import defaultdict

from django.db.models import Q

from apps.catalog.choices import Segment, Status, Tag
from apps.catalog.models import VehicleModel

MOST_SEARCHED_MODEL_COUNT = 25

RanksBySlug = dict[str, dict[Tag, int]]


def calculate_ranks() -> RanksBySlug:
    """Number each group from 1 within its segment. Models in no group are omitted."""
    candidates = VehicleModel.objects.select_related("brand").filter(
        Q(sales_rank__isnull=False)
        | Q(search_rank__isnull=False)
        | Q(recommended_rank__isnull=False)
        | Q(recent_search_count__gt=0)
        | Q(status=Status.UPCOMING)
    )
    ranks: RanksBySlug = defaultdict(dict)
    for segment in Segment:
        segment_models = [model for model in candidates if model.brand.segment == segment]
        for tag, group in _build_groups(segment_models).items():
            for rank, model in enumerate(group, start=1):
                ranks[model.slug][tag] = rank
    return dict(ranks)


def _build_groups(models: list[VehicleModel]) -> dict[Tag, list[VehicleModel]]:
    """Sorting is stable, so ties keep the alphabetical order of `models`."""
    on_sale = [model for model in models if not model.is_upcoming]
    return {
        Tag.POPULAR: sorted(
            (model for model in on_sale if model.sales_rank),
            key=lambda model: model.sales_rank or 0,
        ),
        Tag.MOST_SEARCHED: sorted(
            (model for model in models if model.recent_search_count or model.search_rank),
            key=lambda model: (-model.recent_search_count, model.search_rank or math.inf),
        )[:MOST_SEARCHED_MODEL_COUNT],
        Tag.UPCOMING: sorted(
            (model for model in models if model.is_upcoming),
            key=lambda model: model.expected_launch or datetime.date.max,
        ),
        Tag.RECOMMENDED: sorted(
            (model for model in on_sale if model.recommended_rank),
            key=lambda model: model.recommended_rank or 0,
        ),
    }
