"""Loads the sample content and the staff test login into the development database."""

import importlib
import os
import sys
from pathlib import Path

import django
from django.db import transaction

SERVER_DIRECTORY = Path(__file__).resolve().parents[2] / "server"
ALLOWED_SETTINGS_MODULES = ("config.settings.development", "config.settings.test")
SAMPLE_MODULE_NAMES = ("staff", "catalog", "partners", "fuel")


def load_all_samples() -> None:
    with transaction.atomic():
        for name in SAMPLE_MODULE_NAMES:
            importlib.import_module(f"samples.{name}").load_samples()


def main() -> None:
    settings_module = os.environ.get("DJANGO_SETTINGS_MODULE", "config.settings.production")
    if settings_module not in ALLOWED_SETTINGS_MODULES:
        sys.exit(
            f"Sample content cannot be loaded under {settings_module}. "
            "Set DJANGO_SETTINGS_MODULE=config.settings.development."
        )

    sys.path.insert(0, str(SERVER_DIRECTORY))
    django.setup()
    load_all_samples()


if __name__ == "__main__":
    main()
