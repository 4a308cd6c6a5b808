import uuid

import pytest
from django.utils import timezone

from test_support.clients import create_client
from test_support.dogs import get_dog_profile, patch_dog, post_dog
from test_support.factories import DogFactory, UserFactory, create_owner
from test_support.photos import upload_photo


def test_dog_needs_only_name_photo_and_sex():
    assert post_dog(UserFactory()).status_code == 201


def test_optional_facts_are_shown_to_other_owners():
    facts = {"description": "Shy at first", "isNeutered": True, "isVaccinated": False}
    dog_id = post_dog(UserFactory(), **facts).json()["id"]

    dog = create_client(create_owner()).get(f"/dogs/{dog_id}").json()

    assert {name: dog[name] for name in facts} == facts


@pytest.mark.parametrize(
    "field_name", ["id", "ownerId", "thumbnailUrl", "personalityType", "quizVector"]
)
def test_read_only_field_is_ignored(ana, field_name):
    other_owner = create_owner(dog={"personality_type": "clown", "quiz_vector": [0, 1, 2, 3, 4]})
    new_value = get_dog_profile(ana, other_owner.dog)[field_name]
    expected_dog = get_dog_profile(ana, ana.dog)

    patch_dog(ana.dog, **{field_name: new_value})

    assert get_dog_profile(ana, ana.dog) == expected_dog


def test_client_id_is_not_shown(ana, ben):
    assert "clientId" not in get_dog_profile(ana, ben.dog)


def test_blank_optional_text_is_stored_as_null():
    assert post_dog(UserFactory(), breed="  ").json()["breed"] is None


def test_future_birth_year_is_refused():
    response = post_dog(UserFactory(), birthYear=timezone.now().year + 2)

    assert list(response.json()["fields"]) == ["birthYear"]


def test_dog_requires_owner_profile():
    assert post_dog(UserFactory(name="")).json()["code"] == "profile_incomplete"


def test_retried_request_creates_one_dog():
    owner = UserFactory()
    photo_url = upload_photo(owner)

    post_dog(owner, photoUrl=photo_url)
    post_dog(owner, photoUrl=photo_url)

    assert owner.dogs.count() == 1


def test_retry_with_same_client_id_updates_first_dog():
    owner = UserFactory()
    client_id = uuid.uuid4()

    post_dog(owner, clientId=client_id, name="Rex")
    post_dog(owner, clientId=client_id, name="Rexy")

    assert [dog.name for dog in owner.dogs.all()] == ["Rexy"]


def test_retry_for_fiftieth_dog_succeeds():
    owner = UserFactory()
    DogFactory.create_batch(49, owner=owner)
    client_id = uuid.uuid4()
    post_dog(owner, clientId=client_id)

    assert post_dog(owner, clientId=client_id).status_code == 201


@pytest.mark.parametrize(("dog_count", "expected_status"), [(49, 201), (50, 409)])
def test_owner_has_at_most_fifty_dogs(dog_count, expected_status):
    owner = UserFactory()
    DogFactory.create_batch(dog_count, owner=owner)

    assert post_dog(owner).status_code == expected_status


def test_dog_of_another_owner_cannot_be_edited():
    response = create_client(create_owner()).patch(f"/dogs/{DogFactory().id}", {"name": "Rex"})

    assert response.status_code == 404


def test_own_dog_has_no_distance(ana):
    assert get_dog_profile(ana, ana.dog)["distanceKm"] is None


@pytest.mark.parametrize("role", ["viewer", "owner"])
def test_distance_needs_both_locations(ana, ben, role):
    create_client(ana if role == "viewer" else ben).delete("/me/location")

    assert get_dog_profile(ana, ben.dog)["distanceKm"] is None


def test_dog_profile_has_rounded_distance():
    dog = create_owner(distance_km=3.2).dog

    assert create_client(create_owner()).get(f"/dogs/{dog.id}").json()["distanceKm"] == 3


def test_play_styles_are_shown_to_other_owners(ana, ben):
    patch_dog(ana.dog, playStyles=["shy", "needs_space", "on_leash_only"])

    assert get_dog_profile(ben, ana.dog)["playStyles"] == ["shy", "needs_space", "on_leash_only"]


@pytest.mark.parametrize(
    "play_styles",
    [["shy", "gentle", "needs_space", "on_leash_only"], ["shy", "shy"], ["loud"], None],
)
def test_invalid_play_styles_are_refused(ana, play_styles):
    assert list(patch_dog(ana.dog, playStyles=play_styles).json()["fields"]) == ["playStyles"]


def test_match_member_has_dog_size_and_play_styles(ana, ben, match):
    patch_dog(ana.dog, size="small", playStyles=["gentle"])

    dog = create_client(ben).get(f"/matches/{match.id}").json()["members"][0]["dog"]

    assert (dog["size"], dog["playStyles"]) == ("small", ["gentle"])


def test_current_month_is_accepted_as_birth_month(ana, time_machine):
    time_machine.move_to("2030-06-15")

    assert patch_dog(ana.dog, birthYear=2030, birthMonth=6).json()["birthMonth"] == 6


@pytest.mark.parametrize("birth_month", [0, 7, 13])
def test_invalid_or_future_birth_month_is_refused(ana, time_machine, birth_month):
    time_machine.move_to("2030-06-15")

    response = patch_dog(ana.dog, birthYear=2030, birthMonth=birth_month)

    assert list(response.json()["fields"]) == ["birthMonth"]


def test_birth_month_requires_birth_year(ana):
    assert list(patch_dog(ana.dog, birthMonth=6).json()["fields"]) == ["birthYear"]


def test_clearing_birth_year_clears_birth_month(ana):
    patch_dog(ana.dog, birthYear=2020, birthMonth=6)

    assert patch_dog(ana.dog, birthYear=None).json()["birthMonth"] is None
