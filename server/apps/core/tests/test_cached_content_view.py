import datetime
import gzip
import itertools

import pytest
from rest_framework.exceptions import NotFound
from rest_framework.response import Response

from apps.core.content import mark_content_changed
from apps.core.models import ContentKind
from apps.core.views import CachedContentView

pytestmark = pytest.mark.django_db


@pytest.fixture
def get_response(rf):
    """Request a view whose body counts how often it was rendered."""
    render_counter = itertools.count(1)

    class CountingView(CachedContentView):
        content_kinds = (ContentKind.FUEL,)

        def get(self, request):
            render_count = next(render_counter)
            if "missing" in request.query_params:
                raise NotFound(str(render_count))
            return Response(render_count)

    return lambda path="/", headers=None: CountingView.as_view()(rf.get(path, headers=headers))


def test_repeat_is_served_from_the_cache_with_one_query(get_response, django_assert_num_queries):
    get_response()

    with django_assert_num_queries(1):
        assert get_response().content == b"1"


def test_each_query_string_has_its_own_entry(get_response):
    get_response("/?cityId=pune")

    assert get_response("/?cityId=delhi").content == b"2"


@pytest.mark.parametrize(
    ("kind", "expected"), [(ContentKind.FUEL, b"2"), (ContentKind.STORIES, b"1")]
)
def test_only_a_change_of_the_views_kind_invalidates(get_response, kind, expected):
    get_response()
    mark_content_changed(kind)

    assert get_response().content == expected


def test_entry_ends_at_midnight_in_india(get_response, time_machine):
    time_machine.move_to(datetime.datetime(2027, 1, 10, 18, 29, tzinfo=datetime.UTC))
    get_response()
    time_machine.shift(datetime.timedelta(minutes=2))

    assert get_response().content == b"2"


def test_error_is_not_cached(get_response):
    get_response("/?missing")

    assert get_response("/?missing").data["detail"] == "2"


def test_body_is_compressed_for_a_client_that_accepts_gzip(get_response):
    response = get_response(headers={"Accept-Encoding": "gzip, br"})

    assert (response["Content-Encoding"], response["Vary"]) == ("gzip", "Accept-Encoding")
    assert gzip.decompress(response.content) == b"1"


def test_matching_etag_gives_not_modified(get_response):
    response = get_response(headers={"If-None-Match": get_response()["ETag"]})

    assert (response.status_code, response.content) == (304, b"")


def test_etag_from_before_a_change_gives_the_new_body(get_response):
    etag = get_response()["ETag"]
    mark_content_changed(ContentKind.FUEL)

    assert get_response(headers={"If-None-Match": etag}).content == b"2"
