import tomllib
from pathlib import Path
from typing import Any

from django.core.files.base import ContentFile
from django.core.management.base import BaseCommand
from django.db import transaction

from apps.catalog.models import VehicleModel
from apps.stories.models import Story

STARTER_DIRECTORY = Path(__file__).resolve().parents[2] / "starter"


class Command(BaseCommand):
    help = "Load the starter stories if the table is empty."

    @transaction.atomic
    def handle(self, *args: Any, **options: Any) -> None:
        if Story.objects.exists():
            return
        records = tomllib.loads((STARTER_DIRECTORY / "stories.toml").read_text(encoding="utf-8"))
        for story_id, record in records.items():
            _create_story(story_id, record)
        if options["verbosity"]:
            self.stdout.write(f"Loaded {len(records)} stories.")


def _create_story(story_id: str, record: dict[str, Any]) -> None:
    cover_path = STARTER_DIRECTORY / "covers" / f"{record['cover']}.webp"
    story = Story.objects.create(
        id=story_id,
        title=record["title"],
        summary=record["summary"],
        topic=record["topic"],
        published_at=record["published_at"],
        cover=ContentFile(cover_path.read_bytes(), name=cover_path.name),
        body=(STARTER_DIRECTORY / "bodies" / f"{story_id}.html").read_text(encoding="utf-8"),
    )
    story.related_models.set(VehicleModel.objects.filter(pk__in=record["related_models"]))
