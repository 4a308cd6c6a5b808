import pytest

from test_support.clients import create_client
from test_support.factories import UserFactory, create_owner
from test_support.photos import upload_photo


@pytest.fixture
def owner():
    return create_owner()


@pytest.fixture
def client(owner):
    return create_client(owner)


@pytest.mark.parametrize("name", ["Zoë", "مريم", "🐕" * 40, "<b>O'Neil</b>"])
def test_name_is_stored_trimmed(client, name):
    client.patch("/me", {"name": f"  {name} "})

    assert client.get("/me").json()["name"] == name


@pytest.mark.parametrize("name", ["", "   ", "a" * 41, "nul\x00"])
def test_invalid_name_gets_field_error(client, name):
    assert list(client.patch("/me", {"name": name}).json()["fields"]) == ["name"]


@pytest.mark.parametrize(
    "body",
    [{"email": "other@example.com"}, {"id": "f" * 32}, {"filter": {"maxKm": 1}}, {"dogs": []}],
)
def test_read_only_field_is_ignored(client, body):
    expected_profile = client.get("/me").json()

    assert client.patch("/me", body).json() == expected_profile


def test_unknown_time_zone_gets_field_error(client):
    assert list(client.patch("/me", {"timeZone": "Mars/Base"}).json()["fields"]) == ["timeZone"]


def test_distance_unit_defaults_to_km(client):
    assert client.get("/me").json()["distanceUnit"] == "km"


def test_distance_unit_is_saved(client):
    client.patch("/me", {"distanceUnit": "mi"})

    assert client.get("/me").json()["distanceUnit"] == "mi"


def test_photo_of_another_user_is_refused(client):
    response = client.patch("/me", {"photoUrl": upload_photo(UserFactory())})

    assert list(response.json()["fields"]) == ["photoUrl"]


def test_external_photo_url_is_refused(client):
    response = client.patch("/me", {"photoUrl": f"https://example.com/{'a' * 200}.jpg"})

    assert list(response.json()["fields"]) == ["photoUrl"]


def test_location_is_rounded_to_three_decimals(client):
    client.put("/me/location", {"lat": 47.606209, "lng": -122.332571})

    assert client.get("/me/location").json() == {"lat": 47.606, "lng": -122.333}


@pytest.mark.parametrize("lat", [91, "NaN", "north", None])
def test_invalid_latitude_is_refused(client, lat):
    assert client.put("/me/location", {"lat": lat, "lng": 0}).status_code == 400


def test_filter_has_defaults(client):
    expected_filter = {
        "gender": "any",
        "accountType": "any",
        "maxKm": 10,
        "dogSizes": [],
        "ageBands": [],
        "playStyles": [],
    }

    assert client.get("/me/filter").json() == expected_filter


def test_filter_is_saved(client):
    new_filter = {
        "gender": "male",
        "accountType": "rescue",
        "maxKm": 50,
        "dogSizes": ["small"],
        "ageBands": ["puppy"],
        "playStyles": ["gentle", "shy"],
    }

    client.put("/me/filter", new_filter)

    assert client.get("/me/filter").json() == new_filter


@pytest.mark.parametrize("max_km", [0, 51])
def test_filter_distance_out_of_range_is_refused(client, max_km):
    response = client.put("/me/filter", {"gender": "any", "accountType": "any", "maxKm": max_km})

    assert list(response.json()["fields"]) == ["maxKm"]
