from datetime import timedelta
from functools import partial

import pytest
from django.utils import timezone

from playbow.blocks.models import Block
from playbow.group_sessions.models import GroupSession
from playbow.group_sessions.services import generate_unused_code
from playbow.group_sessions.tasks import end_expired_sessions
from playbow.realtime.handlers import handle_closed_socket, handle_new_socket
from test_support.clients import create_client, get_results, run_commit_callbacks
from test_support.concurrency import run_concurrently
from test_support.group_sessions import post_invitation, post_join, start_group_session


@pytest.fixture
def code(ana, time_machine):
    time_machine.move_to(timezone.now(), tick=False)
    return post_invitation(ana).json()["code"]


def get_current(user):
    return create_client(user).get("/group-sessions/current")


def test_codes_avoid_look_alike_characters():
    characters = "".join(generate_unused_code() for _ in range(200))

    assert set(characters).isdisjoint("0O1IL")


def test_code_entry_ignores_case_and_spaces(ben, code):
    assert post_join(ben, f" {code[:3].lower()} {code[3:]} ").json()["state"] == "active"


def test_join_is_emitted_to_host(ana, ben, code, socket_events):
    post_join(ben, code)

    [state] = socket_events.get_payloads(ana, "group:state")
    assert (state["friend"]["name"], state["friendStatus"]) == ("Ben", "swiping")


def test_repeated_invitation_returns_same_code(ana, code):
    assert post_invitation(ana).json()["code"] == code


def test_repeated_join_returns_same_session(ben, code):
    assert post_join(ben, code).json() == post_join(ben, code).json()


def test_wrong_code_is_refused(ben):
    assert post_join(ben, "ABCDEF").json()["code"] == "unknown_group_code"


def test_own_code_is_refused(ana, code):
    assert post_join(ana, code).json()["code"] == "own_group_code"


def test_used_code_is_refused(ben, cleo, code):
    post_join(ben, code)

    assert post_join(cleo, code).json()["code"] == "used_group_code"


@pytest.mark.parametrize(("age_seconds", "expected_status"), [(899, 200), (900, 409)])
def test_code_expires_after_15_minutes(ben, code, time_machine, age_seconds, expected_status):
    time_machine.shift(age_seconds)

    assert post_join(ben, code).status_code == expected_status


def test_code_of_blocking_host_is_rejected_as_unknown(ana, ben, code):
    Block.objects.create(blocker=ana, blocked=ben)

    assert post_join(ben, code).json()["code"] == "unknown_group_code"


def test_join_attempts_are_throttled(ben, code, set_rate_limit):
    set_rate_limit("group_session_join", "1/hour")
    post_join(ben, "ABCDEF")

    assert post_join(ben, code).status_code == 429


def test_member_of_active_session_cannot_join_another(ben, cleo, code):
    start_group_session(ben, cleo)

    assert post_join(ben, code).json()["code"] == "already_in_group"


def test_joining_ends_own_waiting_session(ben, cleo, code):
    own_code = post_invitation(ben).json()["code"]

    post_join(ben, code)

    assert post_join(cleo, own_code).json()["code"] == "expired_group_code"


@pytest.mark.django_db(transaction=True)
def test_one_of_two_racing_guests_joins(ben, cleo, code):
    responses = run_concurrently(partial(post_join, ben, code), partial(post_join, cleo, code))

    assert sorted(response.status_code for response in responses) == [200, 409]


def test_unjoined_session_ends_after_15_minutes(code, time_machine):
    time_machine.shift(timedelta(minutes=15))

    end_expired_sessions()

    assert GroupSession.objects.get().state == "ended"


@pytest.mark.parametrize(("age_minutes", "expected_status"), [(119, 200), (120, 204)])
def test_active_session_lasts_two_hours(ben, code, time_machine, age_minutes, expected_status):
    post_join(ben, code)
    time_machine.shift(timedelta(minutes=age_minutes))

    assert get_current(ben).status_code == expected_status


def test_end_emits_group_state(ana, ben, socket_events):
    session_id = start_group_session(ana, ben)

    create_client(ben).post(f"/group-sessions/{session_id}/end")

    state = socket_events.get_payloads(ana, "group:state")[-1]
    assert (state["friendStatus"], state["endedById"]) == ("left", str(ben.id))


def test_expired_session_is_ended_by_no_member(ana, ben, code, time_machine, socket_events):
    post_join(ben, code)
    time_machine.shift(timedelta(hours=2))

    with run_commit_callbacks():
        end_expired_sessions()

    state = socket_events.get_payloads(ana, "group:state")[-1]
    assert (state["state"], state["endedById"]) == ("ended", None)


def test_disconnected_friend_is_offline(ana, ben):
    start_group_session(ana, ben)

    handle_closed_socket(ben, "socket")

    assert get_current(ana).json()["friendStatus"] == "offline"


def test_timeout_of_replaced_socket_is_ignored(ana, ben):
    start_group_session(ana, ben)

    handle_new_socket(ben, "new-socket")
    handle_closed_socket(ben, "old-socket")

    assert get_current(ana).json()["friendStatus"] == "swiping"


def test_members_become_friends(ana, ben, cleo):
    start_group_session(ana, ben)

    assert [friend["name"] for friend in get_results(ana, "/friends")] == ["Ben"]
    assert [friend["name"] for friend in get_results(ben, "/friends")] == ["Ana"]
