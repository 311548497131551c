from collections.abc import Iterator
from typing import Any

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
