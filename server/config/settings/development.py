from config.settings.base import *

DEBUG = True
SECRET_KEY = "insecure-development-key"
ALLOWED_HOSTS = ["*"]
DATABASES = {"default": env.db("DATABASE_URL", default="postgres:///pahiya")}
EMAIL_BACKEND = "django.core.mail.backends.console.EmailBackend"

# The browser preview is served from another port.
INSTALLED_APPS = [*INSTALLED_APPS, "corsheaders"]
MIDDLEWARE = ["corsheaders.middleware.CorsMiddleware", *MIDDLEWARE]
CORS_ALLOW_ALL_ORIGINS = True
CORS_URLS_REGEX = r"^/(?!admin/)"
