from typing import Any
from urllib.parse import parse_qs, urlsplit

from rest_framework import serializers
from rest_framework.exceptions import NotFound, ValidationError
from rest_framework.pagination import Cursor, CursorPagination
from rest_framework.request import Request
from rest_framework.response import Response


class StoryPagination(CursorPagination):
    """Forward-only pages that stay stable while stories are published."""

    page_size = 10
    ordering = ("-published_at", "id")

    def decode_cursor(self, request: Request) -> Cursor | None:
        try:
            cursor = super().decode_cursor(request)
            # The base class passes the position to the ORM without validating it.
            if cursor and cursor.position is not None:
                position = serializers.DateTimeField().run_validation(cursor.position)
                return cursor._replace(position=position)
        except (NotFound, ValidationError) as error:
            raise ValidationError({"cursor": "Use the nextCursor of an earlier page."}) from error
        return cursor

    def get_paginated_response(self, data: Any) -> Response:
        next_url = self.get_next_link()
        next_cursor = parse_qs(urlsplit(next_url).query)["cursor"][0] if next_url else None
        return Response({"results": data, "nextCursor": next_cursor})

    def get_paginated_response_schema(self, schema: dict[str, Any]) -> dict[str, Any]:
        return {
            "type": "object",
            "required": ["results", "nextCursor"],
            "properties": {"results": schema, "nextCursor": {"type": "string", "nullable": True}},
        }
