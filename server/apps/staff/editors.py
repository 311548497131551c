from typing import Any

from django.apps import apps as installed_apps
from django.apps.registry import Apps
from django.contrib.auth.management import create_permissions
from django.contrib.auth.models import Group, Permission

EDITORS_GROUP_NAME = "Editors"
CONTENT_APP_LABELS = ("cities", "catalog", "pricing", "fuel", "stories", "partners")


def synchronize_editors_group(*, using: str, apps: Apps = installed_apps, **_kwargs: Any) -> None:
    """Give the Editors group every permission of the content apps, and no other."""
    try:
        apps.get_model("auth", "Group")
    except LookupError:
        return  # A partial migration has not created the auth tables.
    # Django creates an app's permissions in the same signal, possibly after this receiver.
    for label in CONTENT_APP_LABELS:
        create_permissions(
            installed_apps.get_app_config(label), verbosity=0, using=using, apps=apps
        )
    group, _ = Group.objects.using(using).get_or_create(name=EDITORS_GROUP_NAME)
    group.permissions.set(
        Permission.objects.using(using).filter(content_type__app_label__in=CONTENT_APP_LABELS)
    )
