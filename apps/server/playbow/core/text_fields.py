"""Fields for text that users type. CharField trims it, counts code points, and rejects NUL."""

import unicodedata
from typing import Any, TypeVar

import regex
from django.db import models
from rest_framework import serializers

Model = TypeVar("Model", bound=models.Model)

# Embeddings, overrides and isolates also reorder whatever text is shown after them.
DIRECTION_CONTROL_PATTERN = regex.compile(r"[\u202a-\u202e\u2066-\u2069]")
CONTROL_CHARACTER_PATTERN = regex.compile(r"[\x01-\x1f\x7f-\x9f\u2028\u2029]")
# U+2800 is the blank Braille pattern, and U+1D159 the blank musical note head.
VISIBLE_CHARACTER_PATTERN = regex.compile(
    r"[^\s\p{Default_Ignorable_Code_Point}\p{Control}\p{Format}\p{Mark}\u2800\U0001d159]"
)
INVISIBLE_CHARACTER_PATTERN = regex.compile(r"[\p{Default_Ignorable_Code_Point}\p{Format}]")


def normalize_digits(text: str) -> str:
    """Replace the decimal digits of any script with ASCII digits."""
    return "".join(str(unicodedata.decimal(character, character)) for character in text)


def remove_invisible_characters(text: str) -> str:
    return INVISIBLE_CHARACTER_PATTERN.sub("", text)


class CodeField(serializers.CharField):
    """A typed or pasted code, read as upper-case letters and ASCII digits without spaces."""

    def __init__(self) -> None:
        super().__init__(max_length=32)

    def to_internal_value(self, data: str) -> str:
        code = remove_invisible_characters(super().to_internal_value(data))
        return normalize_digits("".join(code.split())).upper()


class MultilineField(serializers.CharField):
    """Text without a visible character is stored as null if `allow_null`, and otherwise refused."""

    default_error_messages = {
        "blank": "This can't be empty.",
        "max_length": "Use at most {max_length} characters.",
    }

    def __init__(self, *, allow_null: bool = False, **options: Any) -> None:  # noqa: ANN401
        options["allow_blank"] = allow_null
        super().__init__(allow_null=allow_null, **options)

    def run_validation(self, data: object = serializers.empty) -> str | None:
        text = self.clean_text(data) if isinstance(data, str) else data
        return super().run_validation(text) or None

    def clean_text(self, text: str) -> str:
        is_visible = VISIBLE_CHARACTER_PATTERN.search(text)
        return DIRECTION_CONTROL_PATTERN.sub("", text) if is_visible else ""


class SingleLineField(MultilineField):
    """Also replaces line breaks and other control characters with a space."""

    def clean_text(self, text: str) -> str:
        lines = CONTROL_CHARACTER_PATTERN.split(super().clean_text(text))
        return " ".join(line.strip() for line in lines if line.strip())


class TextModelSerializer(serializers.ModelSerializer[Model]):
    """Reads each CharField of the model as a SingleLineField."""

    serializer_field_mapping = {
        **serializers.ModelSerializer.serializer_field_mapping,
        models.CharField: SingleLineField,
    }
