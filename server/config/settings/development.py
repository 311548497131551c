from config.settings.base import *

# Phones on the network reach this server, so tracebacks go to the console and not into pages.
DEBUG = False
SECRET_KEY = "insecure-development-key"
ALLOWED_HOSTS = ["*"]
DATABASES = {"default": env.db("DATABASE_URL", default="postgres:///pahiya")}
EMAIL_BACKEND = "django.core.mail.backends.console.EmailBackend"
WHITENOISE_USE_FINDERS = True
WHITENOISE_AUTOREFRESH = True
WHITENOISE_MAX_AGE = 0

# The browser preview is served from another port.
INSTALLED_APPS = ["corsheaders", *INSTALLED_APPS]
MIDDLEWARE = [
    "corsheaders.middleware.CorsMiddleware",
    "apps.staff.middleware.LoopbackOnlyStaffMiddleware",
    *MIDDLEWARE,
]
CORS_ALLOW_ALL_ORIGINS = True
CORS_EXPOSE_HEADERS = ["ETag", "Retry-After"]
CORS_URLS_REGEX = r"^/(?!admin/)"
