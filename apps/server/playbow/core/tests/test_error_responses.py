import pytest

from playbow.core.error_responses import handle_api_exception
from test_support.clients import create_client


def post_raw_json(body):
    return create_client().post("/auth/email/start", body, content_type="application/json")


def test_validation_error_names_field_in_camel_case():
    response = create_client().post("/auth/refresh", {})

    assert response.json() == {
        "code": "invalid",
        "message": "This field is required.",
        "fields": {"refreshToken": "This field is required."},
    }


def test_unknown_route_returns_error_body():
    assert create_client().get("/unknown").json()["code"] == "not_found"


@pytest.mark.parametrize("body", ["{", "[]", "null", "7", b"\xff"])
def test_body_that_is_not_json_object_is_refused(body):
    assert post_raw_json(body).status_code == 400


def test_deeply_nested_json_is_refused():
    response = post_raw_json("[" * 20_000 + "]" * 20_000)

    assert response.json()["message"] == "The JSON body is nested too deeply."


def test_oversized_json_is_refused():
    assert post_raw_json(f'{{"email": "{"a" * 100_000}"}}').status_code == 413


def test_invalid_choice_with_unpaired_surrogate_is_refused(ana):
    body = r'{"gender": "\ud800"}'

    response = create_client(ana).patch("/me", body, content_type="application/json")

    assert response.json()["fields"] == {"gender": '"?" is not a valid choice.'}


def test_options_request_is_refused(ana):
    assert create_client(ana).options("/me/filter").json()["code"] == "method_not_allowed"


def test_recursion_error_outside_parser_is_not_handled():
    assert handle_api_exception(RecursionError(), {}) is None
