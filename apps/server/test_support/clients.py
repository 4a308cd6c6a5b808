"""HTTP and socket clients that act as one signed-in user."""

from django.test import TestCase
from rest_framework.test import APIClient

from playbow.accounts.device_sessions import issue_tokens
from playbow.accounts.models import DeviceSession
from playbow.realtime.handlers import handle_event


def run_commit_callbacks():
    """Return a context manager that runs on_commit callbacks, as a real commit would."""
    return TestCase.captureOnCommitCallbacks(execute=True)


class ApiClient(APIClient):
    def request(self, **kwargs):
        with run_commit_callbacks():
            return super().request(**kwargs)


def create_access_token(user):
    return issue_tokens(DeviceSession.objects.create(user=user)).access_token


def create_client(user=None):
    client = ApiClient()
    if user is not None:
        client.credentials(HTTP_AUTHORIZATION=f"Bearer {create_access_token(user)}")
    return client


def emit_chat_send(user, payload):
    """Return the acknowledgement of a `chat:send` event."""
    device_session = DeviceSession.objects.create(user=user)
    with run_commit_callbacks():
        return handle_event("chat:send", device_session.id, payload)


def get_results(user, path, query=None):
    return create_client(user).get(path, query).json()["results"]
