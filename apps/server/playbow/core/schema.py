"""drf-spectacular extensions for the OpenAPI document."""

from typing import Any

from drf_spectacular.openapi import AutoSchema
from drf_spectacular.plumbing import ComponentRegistry

from playbow.core.error_responses import ErrorSerializer
from playbow.core.renderers import camelize_key

ERROR_RESPONSE = {
    "description": "The request was refused or failed.",
    "content": {"application/json": {"schema": {"$ref": "#/components/schemas/Error"}}},
}


class ApiSchema(AutoSchema):
    """Gives every operation camelCase parameters, and the error body as its default response."""

    def get_operation(
        self, path: str, path_regex: str, path_prefix: str, method: str, registry: ComponentRegistry
    ) -> dict[str, Any] | None:
        operation = super().get_operation(path, path_regex, path_prefix, method, registry)
        if operation is not None:
            self.resolve_serializer(ErrorSerializer, "response")
            operation["responses"]["default"] = ERROR_RESPONSE
            for parameter in operation.get("parameters", []):
                parameter["name"] = camelize_key(parameter["name"])
        return operation


def require_response_fields(result: dict[str, Any], **kwargs: object) -> dict[str, Any]:
    """A response has every field of its serializer, even one that a request can omit."""
    for name, schema in result["components"]["schemas"].items():
        if not name.endswith(("Request", "Error")):
            schema["required"] = sorted(schema["properties"])
    return result
