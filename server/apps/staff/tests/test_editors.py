import pytest
from django.contrib.auth.models import Group, Permission
from django.core.management.sql import emit_post_migrate_signal


def test_editor_has_permissions_for_content_apps_only(editor):
    app_labels = {permission.split(".")[0] for permission in editor.get_all_permissions()}

    assert app_labels == {"cities", "catalog", "pricing", "fuel", "stories", "partners"}


def test_migration_restores_the_groups_permissions(editor):
    Group.objects.get(name="Editors").permissions.set([Permission.objects.get(codename="add_user")])

    emit_post_migrate_signal(verbosity=0, interactive=False, db="default")

    assert editor.has_perm("stories.change_story")
    assert not editor.has_perm("auth.add_user")


@pytest.mark.parametrize(
    "path",
    ["auth/user", "authtoken/tokenproxy", "django_celery_beat/periodictask", "axes/accessattempt"],
)
def test_editor_cannot_open_account_or_job_pages(client, editor, path):
    client.force_login(editor)

    assert client.get(f"/admin/{path}/").status_code == 403


def test_superuser_issues_a_token_to_an_editor(admin_client, editor):
    admin_client.post("/admin/authtoken/tokenproxy/add/", {"user": editor.pk})

    editor.refresh_from_db()
    assert len(editor.auth_token.key) == 40
