"""Conversion of exceptions to the API's error body: `{code, message, fields?}`."""

import logging
from typing import Any

from django.core.exceptions import RequestDataTooBig
from django.db import OperationalError
from django.http import Http404, HttpRequest, JsonResponse
from rest_framework import exceptions, serializers
from rest_framework.response import Response
from rest_framework.views import exception_handler

from playbow.core.errors import PayloadTooLargeError, ServiceUnavailableError

logger = logging.getLogger(__name__)

NOT_FOUND_BODY = {"code": "not_found", "message": "This is no longer available."}
SERVER_ERROR_BODY = {"code": "server_error", "message": "Something went wrong. Please try again."}


def build_error_body(error: exceptions.APIException) -> dict[str, Any]:
    if isinstance(error, exceptions.NotFound):
        return NOT_FOUND_BODY
    if isinstance(error, exceptions.ValidationError):
        details = serializers.as_serializer_error(error)
        return {
            "code": "invalid",
            "message": get_first_message(details),
            "fields": {name: get_first_message(detail) for name, detail in details.items()},
        }
    return {"code": error.default_code, "message": get_first_message(error.detail)}


def get_first_message(detail: object) -> str:
    if isinstance(detail, dict):
        return get_first_message(list(detail.values()))
    if isinstance(detail, list):
        return get_first_message(detail[0])
    # A message can quote the input, and UTF-8 cannot encode an unpaired surrogate.
    return str(detail).encode(errors="replace").decode()


def handle_api_exception(error: Exception, context: dict[str, Any]) -> Response | None:
    if isinstance(error, Http404):
        error = exceptions.NotFound()
    elif isinstance(error, RequestDataTooBig):
        error = PayloadTooLargeError()
    elif isinstance(error, OperationalError):
        # A lock timeout, a deadlock or a lost connection, all of which a retry can overcome.
        logger.warning("A database operation failed.", exc_info=error)
        error = ServiceUnavailableError()
    response = exception_handler(error, context)
    if response is not None and isinstance(error, exceptions.APIException):
        response.data = build_error_body(error)
    return response


def render_bad_request(request: HttpRequest, exception: Exception) -> JsonResponse:
    return JsonResponse(build_error_body(exceptions.ParseError()), status=400)


def render_not_found(request: HttpRequest, exception: Exception) -> JsonResponse:
    return JsonResponse(NOT_FOUND_BODY, status=404)


def render_server_error(request: HttpRequest) -> JsonResponse:
    return JsonResponse(SERVER_ERROR_BODY, status=500)
