from collections.abc import Mapping
from typing import IO, Any

from djangorestframework_camel_case.util import underscoreize
from rest_framework.exceptions import ParseError
from rest_framework.parsers import JSONParser


class CamelCaseParser(JSONParser):
    """Parses a camelCase JSON body into snake_case keys."""

    def parse(
        self,
        stream: IO[Any],
        media_type: str | None = None,
        parser_context: Mapping[str, Any] | None = None,
    ) -> dict[str, Any]:
        try:
            data: dict[str, Any] = underscoreize(super().parse(stream))
        except RecursionError as error:
            raise ParseError("The JSON body is nested too deeply.") from error
        return data
