import pytest
from drf_spectacular.generators import SchemaGenerator

from test_support.routes import OPENAPI


def test_schema_generation_runs_no_query(db, django_assert_num_queries):
    with django_assert_num_queries(0):
        SchemaGenerator().get_schema(public=True)


@pytest.mark.parametrize(("schema_name", "expected_count"), [("DogRequest", 1), ("Dog", None)])
def test_only_request_has_minimum_photo_count(schema_name, expected_count):
    field = OPENAPI["components"]["schemas"][schema_name]["properties"]["photoUrls"]

    assert field.get("minItems") == expected_count
