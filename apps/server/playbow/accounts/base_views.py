"""Base classes of the API's views."""

from collections.abc import Callable, Iterable
from typing import Any, cast

from django.db.models import QuerySet
from djangorestframework_camel_case.util import underscoreize
from drf_spectacular.utils import extend_schema
from rest_framework.generics import GenericAPIView
from rest_framework.permissions import SAFE_METHODS
from rest_framework.request import Request
from rest_framework.response import Response
from rest_framework.viewsets import ViewSetMixin

from playbow.accounts.models import User
from playbow.core.serializers import SerializerClass, serialize, validate_input


@extend_schema(request=None)
class BaseView(GenericAPIView[Any]):
    """`serializer_class` describes the response. `extend_schema` declares any request body."""

    serializer_class: SerializerClass
    ordering = "-created_at"

    def validate_request(self, serializer_class: SerializerClass) -> dict[str, Any]:
        """Return the values of a GET's query, or of the body. A PATCH can omit any field."""
        if self.request.method in SAFE_METHODS:
            return validate_input(serializer_class, underscoreize(self.request.query_params))
        is_partial = self.request.method == "PATCH"
        return validate_input(serializer_class, self.request.data, partial=is_partial)

    def build_response(self, instance: object, status: int = 200) -> Response:
        return Response(serialize(self.serializer_class, instance), status)

    def build_page(
        self, queryset: QuerySet[Any], expand_rows: Callable[[Any], Iterable[object]] = list
    ) -> Response:
        """`expand_rows` returns the page's rows with the data that `serializer_class` reads."""
        rows = expand_rows(self.paginate_queryset(queryset))
        return self.get_paginated_response([serialize(self.serializer_class, row) for row in rows])


class PublicView(BaseView):
    """Needs no access token."""

    authentication_classes = []
    permission_classes = []

    def get_authenticate_header(self, request: Request) -> str:
        # Without a challenge, DRF turns a 401 into a 403.
        return "Bearer"


class UserView(BaseView):
    @property
    def user(self) -> User:
        """The caller, whom BearerAuthentication and IsAuthenticated have already verified."""
        return cast(User, self.request.user)


class UserViewSet(ViewSetMixin, UserView):
    lookup_field = "id"
    lookup_value_converter = "uuid"
