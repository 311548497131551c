import datetime

import pytest
import time_machine
from django.utils import timezone

from apps.catalog.models import DailySearchCount
from apps.catalog.tasks import rank_most_searched_models
from apps.catalog.tests.factories import VehicleModelFactory

pytestmark = pytest.mark.django_db


def add_searches(model, count, age_days=1):
    date = timezone.localdate() - datetime.timedelta(days=age_days)
    DailySearchCount.objects.create(model=model, date=date, count=count)


def list_most_searched(client):
    models = client.get("/models?tag=most_searched").json()
    return [(model["id"], model["isSearchRankMeasured"]) for model in models]


def test_openings_add_up_in_one_row_a_day(client, nexon):
    status_codes = [client.post("/models/tata-nexon/searches").status_code for _ in range(3)]

    assert status_codes == [204, 204, 204]
    assert list(DailySearchCount.objects.values_list("model", "count")) == [("tata-nexon", 3)]


def test_unknown_model_is_404(client):
    assert client.post("/models/unknown/searches").status_code == 404


@time_machine.travel("2027-01-10T12:00:00+00:00")
def test_counting_is_throttled(client, nexon):
    responses = [client.post("/models/tata-nexon/searches") for _ in range(61)]

    assert (responses[-1].status_code, DailySearchCount.objects.get().count) == (429, 60)


def test_counting_keeps_the_list_cached(client, nexon, django_assert_num_queries):
    client.get("/models")
    client.post("/models/tata-nexon/searches")

    with django_assert_num_queries(1):
        client.get("/models")


def test_staff_order_fills_the_group_until_there_are_counts(client):
    VehicleModelFactory(slug="a", search_rank=2)
    VehicleModelFactory(slug="b", search_rank=1)
    VehicleModelFactory(slug="unranked")

    assert list_most_searched(client) == [("b", False), ("a", False)]


def test_job_ranks_counted_models_above_staff_order(client):
    VehicleModelFactory(slug="staff", search_rank=1)
    add_searches(VehicleModelFactory(slug="a"), 4)
    twice_counted = VehicleModelFactory(slug="b")
    add_searches(twice_counted, 3, age_days=1)
    add_searches(twice_counted, 2, age_days=30)
    list_most_searched(client)

    rank_most_searched_models()

    assert list_most_searched(client) == [("b", True), ("a", True), ("staff", False)]


def test_staff_order_breaks_ties(client):
    add_searches(VehicleModelFactory(slug="a"), 4)
    add_searches(VehicleModelFactory(slug="b", search_rank=9), 4)

    rank_most_searched_models()

    assert list_most_searched(client) == [("b", True), ("a", True)]


def test_counts_older_than_30_days_are_dropped(client):
    add_searches(VehicleModelFactory(recent_search_count=50), 50, age_days=31)

    rank_most_searched_models()

    assert (list_most_searched(client), DailySearchCount.objects.count()) == ([], 0)


def test_group_has_at_most_25_models(client):
    VehicleModelFactory.create_batch(26, recent_search_count=1)

    assert len(list_most_searched(client)) == 25
