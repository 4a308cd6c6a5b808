from datetime import timedelta

import pytest
from django.utils import timezone

from playbow.accounts.errors import InvalidTokenError
from playbow.accounts.models import DeviceSession, User
from playbow.accounts.sign_in import sign_in_user
from playbow.accounts.tasks import purge_expired_credentials
from playbow.realtime.handlers import authenticate_handshake
from test_support.clients import create_access_token, create_client


@pytest.fixture
def tokens():
    return sign_in_user(email="ana@example.com")


def get_profile(access_token):
    return create_client().get("/me", headers={"Authorization": f"Bearer {access_token}"})


def post_refresh_token(path, tokens):
    return create_client().post(path, {"refreshToken": tokens.refresh_token})


def test_expired_access_token_is_refused(tokens, time_machine):
    time_machine.move_to(timezone.now() + timedelta(hours=1))

    assert get_profile(tokens.access_token).status_code == 401


def test_refresh_token_is_not_accepted_as_access_token(tokens):
    assert get_profile(tokens.refresh_token).status_code == 401


def test_refresh_returns_working_access_token(tokens, time_machine):
    time_machine.move_to(timezone.now() + timedelta(days=30))

    access_token = post_refresh_token("/auth/refresh", tokens).json()["accessToken"]

    assert get_profile(access_token).status_code == 200


def test_refresh_can_be_repeated_after_lost_response(tokens):
    post_refresh_token("/auth/refresh", tokens)

    assert post_refresh_token("/auth/refresh", tokens).status_code == 200


def test_logout_revokes_refresh_token(tokens):
    post_refresh_token("/auth/logout", tokens)

    assert post_refresh_token("/auth/refresh", tokens).status_code == 401


def test_logout_revokes_access_token(tokens):
    post_refresh_token("/auth/logout", tokens)

    assert get_profile(tokens.access_token).status_code == 401


def test_logout_keeps_other_device_signed_in(tokens):
    other_tokens = sign_in_user(email="ana@example.com")

    post_refresh_token("/auth/logout", tokens)

    assert get_profile(other_tokens.access_token).status_code == 200


def test_banned_user_gets_403(tokens):
    User.objects.update(status=User.Status.BANNED)

    response = get_profile(tokens.access_token)

    assert (response.status_code, response.json()["code"]) == (403, "account_banned")


def test_handshake_accepts_bearer_header(tokens):
    environ = {"HTTP_AUTHORIZATION": f"Bearer {tokens.access_token}"}

    user, _ = authenticate_handshake(environ, None)

    assert user.id == tokens.user_id


def test_handshake_accepts_auth_payload(tokens):
    user, _ = authenticate_handshake({}, {"token": tokens.access_token})

    assert user.id == tokens.user_id


@pytest.mark.parametrize("auth", [None, "text", {"token": 7}, {"token": "invalid"}])
def test_handshake_without_valid_token_is_refused(auth):
    with pytest.raises(InvalidTokenError):
        authenticate_handshake({}, auth)


@pytest.mark.parametrize(("age_days", "expected_count"), [(179, 1), (181, 0)])
def test_purge_removes_only_expired_sessions(tokens, time_machine, age_days, expected_count):
    time_machine.move_to(timezone.now() + timedelta(days=age_days))

    purge_expired_credentials()

    assert DeviceSession.objects.count() == expected_count


def test_repeated_deletion_reports_deleted_account(ana):
    client = create_client(ana)
    client.delete("/account")

    assert client.delete("/account").json()["message"] == "Your account has been deleted."


def test_handshake_header_needs_bearer_scheme(ana):
    environ = {"HTTP_AUTHORIZATION": f"Basic {create_access_token(ana)}"}

    with pytest.raises(InvalidTokenError):
        authenticate_handshake(environ, None)
