import redis
from django.conf import settings
from django.db import DatabaseError, connection
from django.utils.decorators import method_decorator
from django.views.decorators.cache import never_cache
from drf_spectacular.utils import extend_schema
from rest_framework import serializers, status
from rest_framework.request import Request
from rest_framework.response import Response

from apps.core.serializers import CamelCaseSerializer
from apps.core.views import PublicView

REDIS_TIMEOUT_SECONDS = 0.5


class HealthSerializer(CamelCaseSerializer):
    database = serializers.ChoiceField(["up", "down"])
    redis = serializers.ChoiceField(["up", "down", "not_configured"])


@method_decorator(never_cache, name="dispatch")
class HealthView(PublicView):
    @extend_schema(
        operation_id="getHealth", responses={200: HealthSerializer, 503: HealthSerializer}
    )
    def get(self, request: Request) -> Response:
        """Report PostgreSQL and Redis. The server works without Redis, so that alone is no 503."""
        health = {"database": _check_database(), "redis": _check_redis()}
        is_serving = health["database"] == "up"
        return Response(
            health, status.HTTP_200_OK if is_serving else status.HTTP_503_SERVICE_UNAVAILABLE
        )


def _check_database() -> str:
    try:
        with connection.cursor() as cursor:
            cursor.execute("SELECT 1")
    except DatabaseError:
        return "down"
    return "up"


def _check_redis() -> str:
    if not settings.REDIS_URL:
        return "not_configured"
    try:
        with redis.Redis.from_url(
            settings.REDIS_URL,
            socket_connect_timeout=REDIS_TIMEOUT_SECONDS,
            socket_timeout=REDIS_TIMEOUT_SECONDS,
        ) as client:
            client.ping()
    except redis.RedisError:
        return "down"
    return "up"
