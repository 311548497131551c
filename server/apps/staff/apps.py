from django.apps import AppConfig, apps
from django.db.models.signals import post_migrate


class StaffConfig(AppConfig):
    name = "apps.staff"

    def ready(self) -> None:
        from apps.staff.editors import synchronize_editors_group

        post_migrate.connect(synchronize_editors_group, sender=apps.get_app_config("auth"))
