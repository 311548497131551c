"""The HTTP API, its limits and the services that it calls."""

from config.settings.environment import env

# X-Forwarded-For is read only as deep as the number of proxies that the operator runs.
TRUSTED_PROXY_COUNT = env.int("TRUSTED_PROXY_COUNT", default=0)

REST_FRAMEWORK = {
    "DEFAULT_AUTHENTICATION_CLASSES": ["rest_framework.authentication.TokenAuthentication"],
    "DEFAULT_PERMISSION_CLASSES": ["rest_framework.permissions.IsAdminUser"],
    "DEFAULT_RENDERER_CLASSES": ["rest_framework.renderers.JSONRenderer"],
    "DEFAULT_PARSER_CLASSES": ["rest_framework.parsers.JSONParser"],
    "DEFAULT_FILTER_BACKENDS": ["django_filters.rest_framework.DjangoFilterBackend"],
    "DEFAULT_SCHEMA_CLASS": "drf_spectacular.openapi.AutoSchema",
    "EXCEPTION_HANDLER": "apps.core.errors.handle_api_exception",
    "NUM_PROXIES": TRUSTED_PROXY_COUNT,
    "COERCE_DECIMAL_TO_STRING": False,
}

SPECTACULAR_SETTINGS = {
    "TITLE": "Pahiya API",
    "VERSION": "1.0.0",
    "COMPONENT_SPLIT_REQUEST": True,
    # Enumerations stay inline, so fields that share a name need no unique component names.
    "POSTPROCESSING_HOOKS": [],
}

CONTENT_CACHE_TIMEOUT_SECONDS = 3600
MODEL_SEARCH_RATES = ["60/hour"]

REGISTRY_URL = env.str("REGISTRY_URL", default="")
REGISTRY_API_KEY = env.str("REGISTRY_API_KEY", default="")
REGISTRY_NAME = env.str("REGISTRY_NAME", default="")
REGISTRY_TIMEOUT_SECONDS = 8.0
LOOKUP_RATES = env.list("LOOKUP_RATE", default=["20/min", "200/day"])
LOOKUP_DAILY_LIMIT = env.int("LOOKUP_DAILY_LIMIT", default=2000)

FUEL_FEED_URL = env.str("FUEL_FEED_URL", default="")
