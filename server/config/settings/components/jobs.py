"""Celery and the beat schedule."""

from celery.schedules import crontab

from config.settings.components.caches import REDIS_URL
from config.settings.environment import TIME_ZONE

CELERY_BROKER_URL = REDIS_URL or "memory://"
CELERY_TASK_ALWAYS_EAGER = not REDIS_URL
CELERY_BROKER_CONNECTION_MAX_RETRIES = None
# Keeps the handlers of LOGGING, so that a failed task mails ADMINS.
CELERY_WORKER_HIJACK_ROOT_LOGGER = False
CELERY_TIMEZONE = TIME_ZONE
CELERY_BEAT_SCHEDULER = "django_celery_beat.schedulers:DatabaseScheduler"
CELERY_BEAT_SCHEDULE = {
    "rank-most-searched-models": {
        "task": "apps.catalog.tasks.rank_most_searched_models",
        "schedule": crontab(hour=0, minute=30),
    },
    "refresh-fuel-prices": {
        "task": "apps.fuel.tasks.refresh_fuel_prices",
        "schedule": crontab(hour="6,12", minute=30),
    },
    "announce-due-stories": {
        "task": "apps.stories.tasks.announce_due_stories",
        "schedule": crontab(minute="*"),
    },
}
