from config.settings.base import *

SECRET_KEY = "insecure-test-key"
DATABASES = {"default": env.db("DATABASE_URL", default="postgres:///pahiya")}
PASSWORD_HASHERS = ["django.contrib.auth.hashers.MD5PasswordHasher"]

# Tests reach no service that the environment names, apart from the database.
REGISTRY_URL = ""
REDIS_URL = ""
CACHES["default"] = {"BACKEND": "django.core.cache.backends.locmem.LocMemCache"}
CHANNEL_LAYERS = {"default": {"BACKEND": "channels.layers.InMemoryChannelLayer"}}
CELERY_BROKER_URL = "memory://"
CELERY_TASK_ALWAYS_EAGER = True
