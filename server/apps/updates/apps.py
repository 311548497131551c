from django.apps import AppConfig


class UpdatesConfig(AppConfig):
    name = "apps.updates"

    def ready(self) -> None:
        from apps.core.content import content_changed
        from apps.updates.broadcast import broadcast_content_change

        content_changed.connect(broadcast_content_change)
