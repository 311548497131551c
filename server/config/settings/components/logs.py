"""Console logs and error mail."""

LOGGING = {
    "version": 1,
    "disable_existing_loggers": False,
    "formatters": {"plain": {"format": "%(asctime)s %(levelname)s %(name)s %(message)s"}},
    "handlers": {
        "console": {"class": "logging.StreamHandler", "formatter": "plain"},
        "mail": {
            "class": "apps.core.error_mail.ErrorMailHandler",
            "level": "ERROR",
            "formatter": "plain",
        },
    },
    "root": {"handlers": ["console", "mail"], "level": "WARNING"},
    "loggers": {
        # Removes Django's mail handler, which would send the request's path and headers.
        "django": {"handlers": [], "level": "WARNING"},
        "django.security.DisallowedHost": {"handlers": ["console"], "propagate": False},
        "apps": {"level": "INFO"},
        "celery": {"level": "INFO"},
    },
}
