import logging

from django.conf import settings
from django.utils.decorators import method_decorator
from django.views.decorators.cache import never_cache
from drf_spectacular.utils import OpenApiParameter, OpenApiResponse, extend_schema
from rest_framework.exceptions import APIException, ValidationError
from rest_framework.request import Request
from rest_framework.response import Response

from apps.core.serializers import ErrorSerializer
from apps.core.throttling import enforce_client_rates
from apps.core.views import PublicView
from apps.lookup.errors import (
    DailyLimitError,
    RegistryFailedError,
    RegistryNotConfiguredError,
    RegistryQuotaError,
)
from apps.lookup.registration import parse_registration_number
from apps.lookup.serializers import LookupResultSerializer
from apps.lookup.services import look_up_vehicle

logger = logging.getLogger(__name__)


@method_decorator(never_cache, name="dispatch")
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
        reg_no = parse_registration_number(path_parameters["regNo"])
        if reg_no is None:
            raise ValidationError({"regNo": "Expected a state or BH series registration number."})
        if not settings.REGISTRY_URL:
            raise RegistryNotConfiguredError
        enforce_client_rates(request, scope="lookup", rates=settings.LOOKUP_RATES)
        return Response(LookupResultSerializer(look_up_vehicle(reg_no)).data)

    def handle_exception(self, exception: Exception) -> Response:
        if not isinstance(exception, APIException):
            # Django logs and mails an unexpected error, whose message may quote the raw record.
            error = RuntimeError(f"The lookup raised {type(exception).__name__}.")
            raise error.with_traceback(exception.__traceback__) from None
        if isinstance(exception, DailyLimitError | RegistryQuotaError | RegistryFailedError):
            logger.error("The lookup failed. %s", exception)
        return super().handle_exception(exception)
