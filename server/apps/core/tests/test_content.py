import pytest
from django.db import transaction

from apps.core.content import content_changed, get_content_versions, mark_content_changed
from apps.core.models import ContentKind

pytestmark = pytest.mark.django_db(transaction=True)


@pytest.fixture
def announced_kinds():
    kinds = []

    def record_kind(kind, **_kwargs):
        kinds.append(kind)

    content_changed.connect(record_kind)
    yield kinds
    content_changed.disconnect(record_kind)


def test_each_kind_is_announced_once_after_the_commit(announced_kinds):
    with transaction.atomic():
        for kind in (ContentKind.FUEL, ContentKind.STORIES, ContentKind.FUEL):
            mark_content_changed(kind)
        assert announced_kinds == []

    assert announced_kinds == ["fuel", "stories"]


def test_each_transaction_is_announced(announced_kinds):
    mark_content_changed(ContentKind.FUEL)
    mark_content_changed(ContentKind.FUEL)

    assert announced_kinds == ["fuel", "fuel"]


def test_rollback_announces_nothing_and_keeps_the_version(announced_kinds):
    with transaction.atomic():
        mark_content_changed(ContentKind.FUEL)
        transaction.set_rollback(True)

    assert announced_kinds == []
    assert get_content_versions([ContentKind.FUEL]) == []


def test_change_after_a_rolled_back_savepoint_is_announced(announced_kinds):
    with transaction.atomic():
        with transaction.atomic():
            mark_content_changed(ContentKind.FUEL)
            transaction.set_rollback(True)
        mark_content_changed(ContentKind.FUEL)

    assert announced_kinds == ["fuel"]
