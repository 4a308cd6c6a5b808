"""Keeps tokens, codes, messages and locations out of the logs."""

import copy
import logging
import traceback
from collections.abc import Mapping
from smtplib import SMTPException, SMTPServerDisconnected

import psycopg
from celery.exceptions import CeleryError
from django import db
from django.core.exceptions import ValidationError
from django.core.mail import BadHeaderError
from rest_framework.exceptions import APIException

REDACTED = "[redacted]"
# The text of these exceptions can quote a row, an email, an input value or a task's arguments.
SENSITIVE_ERROR_TYPES = (
    db.Error,
    psycopg.Error,
    SMTPException,
    BadHeaderError,
    ValidationError,
    APIException,
    CeleryError,
)
# These subclasses describe a connection or a lock instead.
OPERATIONAL_ERROR_TYPES = (db.OperationalError, psycopg.OperationalError, SMTPServerDisconnected)
# Celery logs a task's name, id and outcome under these keys.
TRUSTED_ARGUMENT_KEYS = ("name", "id", "description")


class RedactingFormatter(logging.Formatter):
    """Omits the text of sensitive exceptions, and the arguments of libraries' log messages."""

    def format(self, record: logging.LogRecord) -> str:
        redacted_record = copy.copy(record)
        redacted_record.exc_info = redacted_record.exc_text = None
        if record.name == "django.request":
            redacted_record.msg, redacted_record.args = describe_failed_request(record), None
        elif not record.name.startswith("playbow."):
            # Libraries pass request paths and task arguments as the arguments of their messages.
            redact_message(redacted_record)
        text = super().format(redacted_record)
        if record.exc_info and record.exc_info[1]:
            text += "\n" + format_exception_chain(record.exc_info[1])
        return text


def redact_message(record: logging.LogRecord) -> None:
    if isinstance(record.args, Mapping):
        record.args = {
            key: value if key in TRUSTED_ARGUMENT_KEYS else redact_argument(value)
            for key, value in record.args.items()
        }
    elif record.args:
        record.args = tuple(map(redact_argument, record.args))
    # asyncio and Daphne append preformatted exceptions as further lines.
    record.msg, record.args = record.getMessage().strip().partition("\n")[0], None


def redact_argument(value: object) -> object:
    if isinstance(value, BaseException):
        return describe_exception(value)
    # Counts and durations, which %d and %f require as numbers.
    return value if isinstance(value, int | float) else REDACTED


def describe_failed_request(record: logging.LogRecord) -> str:
    """Name the request by its URL pattern. Unlike the path, it holds no token."""
    resolver_match = getattr(vars(record).get("request"), "resolver_match", None)
    route = resolver_match.route if resolver_match else None
    return f"A request failed with status={vars(record).get('status_code')}, route={route}."


def format_exception_chain(error: BaseException | None) -> str:
    chain: list[BaseException] = []
    while error is not None and error not in chain:
        chain.append(error)
        error = error.__cause__ or error.__context__
    return "\n".join(map(format_exception, reversed(chain)))


def format_exception(error: BaseException) -> str:
    frames = "".join(traceback.format_tb(error.__traceback__))
    return f"Traceback (most recent call last):\n{frames}{describe_exception(error)}"


def describe_exception(error: BaseException) -> str:
    is_sensitive = isinstance(error, SENSITIVE_ERROR_TYPES)
    text = REDACTED if is_sensitive and not isinstance(error, OPERATIONAL_ERROR_TYPES) else error
    return f"{type(error).__module__}.{type(error).__qualname__}: {text}"
