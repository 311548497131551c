from drf_spectacular.utils import OpenApiParameter, OpenApiResponse, extend_schema
from rest_framework.request import Request
from rest_framework.response import Response

from apps.core.serializers import ErrorSerializer
from apps.core.views import PublicView
from apps.lookup.errors import RegistryNotConfiguredError
from apps.lookup.serializers import LookupResultSerializer


class LookupView(PublicView):
    @extend_schema(
        operation_id="getLookup",
        parameters=[
            OpenApiParameter("regNo", str, OpenApiParameter.PATH),
            OpenApiParameter(
                "Retry-After", int, OpenApiParameter.HEADER, description="Seconds.", response=[429]
            ),
        ],
        responses={
            200: LookupResultSerializer,
            400: OpenApiResponse(ErrorSerializer, "`invalid`"),
            404: OpenApiResponse(ErrorSerializer, "`not_found`"),
            429: OpenApiResponse(ErrorSerializer, "`throttled`"),
            502: OpenApiResponse(ErrorSerializer, "`registry_failed`"),
            503: OpenApiResponse(ErrorSerializer, "`registry_not_configured`"),
            504: OpenApiResponse(ErrorSerializer, "`registry_timeout`"),
        },
    )
    def get(self, request: Request, **path_parameters: str) -> Response:
        """Look up a vehicle's registration record and fines."""
        raise RegistryNotConfiguredError
