"""drf-spectacular extensions for the OpenAPI file."""

from functools import cache
from typing import Any

from drf_spectacular.openapi import AutoSchema
from drf_spectacular.utils import inline_serializer
from rest_framework.serializers import CharField, DictField, Serializer

from playbow.core.renderers import camelize_key
from playbow.realtime.events import SocketEvent

FIELD_ERRORS = DictField(child=CharField(), required=False)
ERROR_SERIALIZER = inline_serializer(
    "Error", {"code": CharField(), "message": CharField(), "fields": FIELD_ERRORS}
)


@cache
def get_events_serializer() -> Serializer[Any]:
    """Map each event's name to its payload. Importing the views has declared every SocketEvent."""
    events = sorted(SocketEvent.registry.items())
    return inline_serializer(
        "ServerEvents", {name: event.serializer_class() for name, event in events}
    )


class ApiSchema(AutoSchema):
    """Adds the socket events, camelCase parameters, and the error body as the default response."""

    def get_operation(self, *args: Any, **kwargs: Any) -> dict[str, Any] | None:  # noqa: ANN401
        if operation := super().get_operation(*args, **kwargs):
            self.resolve_serializer(get_events_serializer(), "response")
            error = self.resolve_serializer(ERROR_SERIALIZER, "response")
            operation["responses"]["default"] = {
                "description": "The request was refused or failed.",
                "content": {"application/json": {"schema": error.ref}},
            }
            for parameter in operation.get("parameters", []):
                parameter["name"] = camelize_key(parameter["name"])
        return operation


def adjust_response_schemas(result: dict[str, Any], **kwargs: object) -> dict[str, Any]:
    """Unlike a request, a response has every field of its serializer, and any list can be empty."""
    for name, schema in result["components"]["schemas"].items():
        if not name.endswith(("Request", "Error")):
            schema["required"] = sorted(schema["properties"])
            for field in schema["properties"].values():
                field.pop("minItems", None)
    return result
