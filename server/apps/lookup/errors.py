"""Lookup failures. No message contains a registration number or a value from the gateway."""

from rest_framework import status
from rest_framework.exceptions import APIException, NotFound, Throttled


class VehicleNotFoundError(NotFound):
    default_detail = "The registry has no record for regNo."


class RegistryNotConfiguredError(APIException):
    status_code = status.HTTP_503_SERVICE_UNAVAILABLE
    default_code = "registry_not_configured"
    default_detail = "REGISTRY_URL is not set."


class RegistryFailedError(APIException):
    status_code = status.HTTP_502_BAD_GATEWAY
    default_code = "registry_failed"
    default_detail = "The registry gateway failed."


class RegistryTimeoutError(APIException):
    status_code = status.HTTP_504_GATEWAY_TIMEOUT
    default_code = "registry_timeout"
    default_detail = "The registry gateway did not answer within the timeout."


class RegistryQuotaError(Throttled):
    default_detail = "The quota of the registry gateway is used up."

    def __init__(self) -> None:
        super().__init__(wait=60)


class DailyLimitError(Throttled):
    default_detail = "LOOKUP_DAILY_LIMIT is reached."
