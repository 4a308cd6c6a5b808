import pytest
from django.db import connection
from django.test.utils import CaptureQueriesContext

from test_support.clients import create_client
from test_support.factories import create_owner
from test_support.group_sessions import start_group_session
from test_support.swipes import get_deck_names, post_swipe


@pytest.fixture
def session_id(ana, ben, cleo):
    """A session of Ana and Ben, whose deck holds Coco. Rex is beyond their 10 km."""
    create_owner(20, dog={"name": "Rex"})
    return start_group_session(ana, ben)


def put_filter(user, **fields):
    body = {"gender": "any", "accountType": "any", "maxKm": 10, **fields}
    return create_client(user).put("/me/filter", body)


def test_new_filter_removes_dog_for_both_members(ana, ben, session_id):
    put_filter(ben, dogSizes=["small"])

    assert get_deck_names(ana, session_id) == get_deck_names(ben, session_id) == []


def test_wider_distances_add_dog(ana, ben, session_id):
    put_filter(ana, maxKm=25)
    put_filter(ben, maxKm=25)

    assert set(get_deck_names(ana, session_id)) == {"Coco", "Rex"}


def test_dog_swiped_by_friend_stays_first(ana, ben, cleo, session_id):
    post_swipe(ana, cleo.dog, sessionId=session_id)

    put_filter(ana, maxKm=25)
    put_filter(ben, maxKm=25)

    assert get_deck_names(ben, session_id) == ["Coco", "Rex"]


def test_new_filter_removes_dog_swiped_by_friend(ana, ben, cleo, session_id):
    post_swipe(ana, cleo.dog, sessionId=session_id)

    put_filter(ben, dogSizes=["small"])

    assert get_deck_names(ben, session_id) == []


def test_rebuild_runs_no_radius_search_without_limit(ben, session_id):
    with CaptureQueriesContext(connection) as queries:
        put_filter(ben, maxKm=25)

    where_clauses = [query["sql"].partition(" WHERE ")[2] for query in queries]
    assert [" LIMIT " in clause for clause in where_clauses if "cube_enlarge" in clause] == [True]


def test_queued_boop_on_removed_dog_creates_group_match(ana, ben, cleo, session_id):
    post_swipe(ana, cleo.dog, sessionId=session_id)
    put_filter(ana, dogSizes=["small"])

    [match] = post_swipe(ben, cleo.dog, sessionId=session_id).json()["matches"]

    assert match["kind"] == "group"


def test_new_deck_version_is_emitted_to_friend(ana, ben, session_id, socket_events):
    put_filter(ben, maxKm=25)

    assert socket_events.get_payloads(ana, "group:state")[-1]["deckVersion"] == 1


def test_unchanged_filter_emits_no_event(ana, ben, session_id, socket_events):
    socket_events.records.clear()

    put_filter(ben)

    assert socket_events.get_payloads(ana, "group:state") == []


def test_filter_is_saved_if_friend_has_no_location(ana, ben, session_id):
    ana.location.delete()

    assert put_filter(ben, maxKm=25).status_code == 200
