import io
import runpy

import pytest
from django.apps import apps
from django.contrib.auth.models import User
from django.core.management import call_command

from tests.support.deployment import SERVER_DIRECTORY

SCRIPT_DIRECTORY = SERVER_DIRECTORY.parent / "dev" / "server"


def count_rows():
    return {model._meta.label: model.objects.count() for model in apps.get_models()}


@pytest.mark.django_db
def test_samples_and_the_editor_login_load_once(monkeypatch):
    monkeypatch.syspath_prepend(SCRIPT_DIRECTORY)
    load_all_samples = runpy.run_path(SCRIPT_DIRECTORY / "load_samples.py")["load_all_samples"]
    call_command("load_starter_content", stdout=io.StringIO())
    load_all_samples()
    row_counts = count_rows()

    load_all_samples()

    assert count_rows() == row_counts
    assert row_counts["partners.Partner"] > 0
    assert row_counts["catalog.Offer"] > 0
    editor = User.objects.get(username="editor", groups__name="Editors", is_superuser=False)
    assert editor.check_password("pahiya-sample")
