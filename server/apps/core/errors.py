from collections.abc import Iterator
from typing import Any

from django.http import HttpRequest, HttpResponse, JsonResponse
from django.views import defaults
from rest_framework.exceptions import ValidationError
from rest_framework.response import Response
from rest_framework.views import exception_handler


def handle_api_exception(exception: Exception, context: dict[str, Any]) -> Response | None:
    """Give every API error the body `{code, detail}`; `detail` names each invalid parameter."""
    response = exception_handler(exception, context)
    if response is None:
        return None
    if isinstance(exception, ValidationError):
        response.data = {"code": "invalid", "detail": " ".join(_list_messages(exception.detail))}
    else:
        detail = response.data["detail"]
        response.data = {"code": detail.code, "detail": str(detail)}
    return response


def handle_unknown_route(request: HttpRequest, exception: Exception) -> HttpResponse:
    if _is_staff_page(request):
        return defaults.page_not_found(request, exception, "admin/404.html")
    return _build_error_response(404, "unknown_route", "No route matches the request path.")


def handle_server_error(request: HttpRequest) -> HttpResponse:
    if _is_staff_page(request):
        return defaults.server_error(request, "admin/500.html")
    return _build_error_response(500, "server_error", "The server failed to handle the request.")


def _is_staff_page(request: HttpRequest) -> bool:
    return request.path_info.startswith("/admin/")


def _build_error_response(status_code: int, code: str, detail: str) -> JsonResponse:
    body = {"code": code, "detail": detail}
    return JsonResponse(body, status=status_code, headers={"Cache-Control": "no-store"})


def _list_messages(detail: object, path: str = "") -> Iterator[str]:
    if isinstance(detail, dict):
        for name, value in detail.items():
            yield from _list_messages(value, f"{path}.{name}" if path else str(name))
    elif isinstance(detail, list):
        for index, value in enumerate(detail):
            item_path = f"{path}[{index}]" if isinstance(value, dict) else path
            yield from _list_messages(value, item_path)
    else:
        yield f"{path}: {detail}" if path else str(detail)
