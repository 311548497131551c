import pytest
from django.core.exceptions import PermissionDenied
from django.http import Http404
from rest_framework.exceptions import ValidationError

from apps.core.errors import handle_api_exception


def test_validation_error_names_each_parameter():
    error = ValidationError({"min": ["Not a number."], "prices": [{}, {"petrol": ["Required."]}]})

    assert handle_api_exception(error, {}).data == {
        "code": "invalid",
        "detail": "min: Not a number. prices[1].petrol: Required.",
    }


@pytest.mark.parametrize(
    ("error", "expected"), [(Http404(), "not_found"), (PermissionDenied(), "permission_denied")]
)
def test_django_error_gets_a_code(error, expected):
    assert handle_api_exception(error, {}).data["code"] == expected


def test_unexpected_error_is_left_to_django():
    assert handle_api_exception(ValueError(), {}) is None


def test_unknown_route_is_not_reported_as_a_missing_record(client):
    response = client.get("/unknown")

    assert (response.status_code, response.json()["code"]) == (404, "unknown_route")


def test_unsupported_method_has_the_error_body(client):
    response = client.post("/health")

    assert (response.status_code, response.json()["code"]) == (405, "method_not_allowed")
