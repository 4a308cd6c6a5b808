from typing import Any
from urllib.parse import parse_qs, urlsplit

from django.core.exceptions import ValidationError
from django.db import DataError
from django.db.models import QuerySet
from rest_framework import pagination
from rest_framework.exceptions import NotFound
from rest_framework.request import Request
from rest_framework.response import Response
from rest_framework.views import APIView


class CursorPagination(pagination.CursorPagination):
    """Pages a list as `{results, next}`; `next` is the following page's `cursor`."""

    page_size = 30

    def get_ordering(self, request: Request, queryset: object, view: Any) -> tuple[str]:  # noqa: ANN401
        return (view.ordering,)

    def paginate_queryset(
        self, queryset: QuerySet[Any], request: Request, view: APIView | None = None
    ) -> list[Any] | None:
        try:
            return super().paginate_queryset(queryset, request, view)
        except (DataError, ValidationError, ValueError) as error:
            # DRF validates a cursor's encoding, but not the column value that it holds.
            if self.cursor_query_param not in request.query_params:
                raise
            raise NotFound from error

    def get_paginated_response(self, data: object) -> Response:
        next_url = self.get_next_link()
        cursor = parse_qs(urlsplit(next_url).query)["cursor"][0] if next_url else None
        return Response({"results": data, "next": cursor})

    def get_paginated_response_schema(self, schema: dict[str, Any]) -> dict[str, Any]:
        return {
            "type": "object",
            "required": ["results", "next"],
            "properties": {"results": schema, "next": {"type": "string", "nullable": True}},
        }
