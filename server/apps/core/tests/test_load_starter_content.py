import io

import pytest
from django.core.management import call_command

from apps.catalog.models import VehicleModel
from apps.core.models import ContentVersion


@pytest.mark.django_db
def test_starter_content_is_served_and_a_second_load_changes_nothing(client):
    call_command("load_starter_content", stdout=io.StringIO())
    VehicleModel.objects.first().delete()
    versions = dict(ContentVersion.objects.values_list("kind", "version"))

    call_command("load_starter_content", stdout=io.StringIO())

    assert versions.keys() >= {"catalog", "pricing", "stories"}
    assert dict(ContentVersion.objects.values_list("kind", "version")) == versions
    assert client.get("/models").json()
    assert client.get("/stories").json()["results"]
