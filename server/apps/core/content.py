"""Tracks edits to public content, for the response cache and live updates."""

import uuid
from collections.abc import Iterable

from django.db import models, transaction
from django.db.models.signals import post_delete, post_save
from django.dispatch import Signal

from apps.core.models import ContentKind, ContentVersion

# Sent with `kind` after the commit, once per transaction that changed that kind.
content_changed = Signal()


@transaction.atomic
def mark_content_changed(kind: ContentKind) -> None:
    """Invalidate cached responses of `kind`. Bulk writes, which send no signals, must call this."""
    transaction_id = models.Func(function="txid_current", output_field=models.BigIntegerField())
    ContentVersion.objects.get_or_create(kind=kind)
    rows = ContentVersion.objects.filter(kind=kind)
    is_announced = rows.filter(transaction_id=transaction_id).exists()
    rows.update(version=uuid.uuid4(), transaction_id=transaction_id)
    if not is_announced:
        transaction.on_commit(lambda: content_changed.send_robust(ContentVersion, kind=kind))


def track_content_changes(kind: ContentKind, model_classes: Iterable[type[models.Model]]) -> None:
    """Mark `kind` as changed whenever a row of `model_classes` is saved or deleted."""

    def handle_change(**_kwargs: object) -> None:
        mark_content_changed(kind)

    for model_class in model_classes:
        post_save.connect(handle_change, sender=model_class, weak=False)
        post_delete.connect(handle_change, sender=model_class, weak=False)


def get_content_versions(kinds: Iterable[ContentKind]) -> list[uuid.UUID]:
    versions = ContentVersion.objects.filter(kind__in=kinds).order_by("kind")
    return list(versions.values_list("version", flat=True))
