"""Settings shared by every environment."""

import django_stubs_ext

from config.settings.components.accounts import *
from config.settings.components.api import *
from config.settings.components.caches import *
from config.settings.components.jobs import *
from config.settings.components.logs import *
from config.settings.environment import *

django_stubs_ext.monkeypatch()

INSTALLED_APPS = [
    # First, so that its templates override the admin's.
    "apps.staff",
    "django.contrib.admin",
    "django.contrib.auth",
    "django.contrib.contenttypes",
    "django.contrib.sessions",
    "django.contrib.messages",
    "django.contrib.staticfiles",
    "rest_framework",
    "rest_framework.authtoken",
    "django_filters",
    "drf_spectacular",
    "django_celery_beat",
    "import_export",
    "axes",
    "apps.core",
    "apps.lookup",
    "apps.cities",
    "apps.catalog",
    "apps.pricing",
    "apps.fuel",
    "apps.stories",
    "apps.partners",
    "apps.updates",
    # Deletes a replaced or deleted image from storage after the commit. It must be last.
    "django_cleanup.apps.CleanupConfig",
]

MIDDLEWARE = [
    "django.middleware.security.SecurityMiddleware",
    "whitenoise.middleware.WhiteNoiseMiddleware",
    "django.contrib.sessions.middleware.SessionMiddleware",
    "django.middleware.common.CommonMiddleware",
    "django.middleware.csrf.CsrfViewMiddleware",
    "django.contrib.auth.middleware.AuthenticationMiddleware",
    "django.contrib.messages.middleware.MessageMiddleware",
    "django.middleware.clickjacking.XFrameOptionsMiddleware",
    "axes.middleware.AxesMiddleware",
]

ROOT_URLCONF = "config.urls"
ASGI_APPLICATION = "config.asgi.application"
DEFAULT_AUTO_FIELD = "django.db.models.BigAutoField"

TEMPLATES = [
    {
        "BACKEND": "django.template.backends.django.DjangoTemplates",
        "APP_DIRS": True,
        "OPTIONS": {
            "context_processors": [
                "django.template.context_processors.request",
                "django.contrib.auth.context_processors.auth",
                "django.contrib.messages.context_processors.messages",
            ]
        },
    }
]

# Django has no formats for en-IN and would read 05/03/2027 month first.
LANGUAGE_CODE = "en-gb"
USE_TZ = True

STATIC_URL = "/static/"
MEDIA_URL = env.str("MEDIA_URL", default="/media/")
MEDIA_ROOT = env.str("MEDIA_ROOT", default=str(BASE_DIR / "media"))
