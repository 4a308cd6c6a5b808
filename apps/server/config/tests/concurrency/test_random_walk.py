"""Groups of connected owners send every write at once, while some are banned or delete themselves.

The seed fixes the requests, but not their interleaving. For a longer run:
WALK_ROUND_COUNT=100 WALK_SEED=2 pytest config/tests/concurrency/test_random_walk.py
"""

import logging
import os
import random
from datetime import timedelta
from functools import partial
from itertools import combinations

import pytest
from django.utils import timezone

from config.tests.concurrency.invariants import find_violations
from config.tests.concurrency.write_requests import Target, send_write_request
from playbow.invites.models import InviteLink
from playbow.meetups.models import Meetup
from playbow.meetups.proposals import propose_meetup
from playbow.meetups.responses import accept_meetup
from playbow.moderation.enforcement import ban_user
from playbow.realtime.handlers import handle_event
from playbow.safety_contacts.models import SafetyContact
from test_support.clients import create_client
from test_support.concurrency import run_concurrently
from test_support.factories import create_match, create_owner
from test_support.group_sessions import start_group_session
from test_support.photos import upload_photo
from test_support.routes import WRITE_ROUTES
from test_support.swipes import post_swipe

SEED = int(os.environ.get("WALK_SEED", 1))
ROUND_COUNT = int(os.environ.get("WALK_ROUND_COUNT", 4))
OWNER_COUNT = 5
THREAD_COUNT = 6
# Each round sends every write once, and closes up to four of its accounts.
OPERATIONS = [*WRITE_ROUTES, "chat:send", "ban", "DELETE /account", "DELETE /account"]


def create_connected_owners(generator):
    """The first three share a group match and pair matches. The others have only booped them."""
    owners = [create_owner() for _ in range(OWNER_COUNT)]
    for owner in owners:
        upload_photo(owner)
        InviteLink.objects.create(owner=owner)
    for first, second in combinations(owners, 2):
        post_swipe(second, first.dog)
    for first, second in combinations(owners[:3], 2):
        post_swipe(first, second.dog)
        create_meetup(generator, Target(first, second).match_id, first, second)
        SafetyContact.objects.create(user=first, contact=second)
        SafetyContact.objects.create(user=second, contact=first)
    create_meetup(generator, create_match(*owners[:3]).id, *owners[:2])
    start_group_session(*generator.sample(owners, 2))
    return owners


def create_meetup(generator, match_id, proposer, receiver):
    starts_at = timezone.now() + timedelta(days=1)
    meetup = propose_meetup(
        proposer=proposer, match_id=match_id, park_name="Park", lat=0, lng=0, starts_at=starts_at
    )
    state = generator.choice(["proposed", "accepted", "started"])
    if state != "proposed":
        accept_meetup(user=receiver, meetup_id=meetup.id)
    if state == "started":
        Meetup.objects.filter(id=meetup.id).update(starts_at=timezone.now())


def run_operation(operation, client, target):
    """Return the operation's HTTP status."""
    if operation == "ban":
        ban_user(target.user)
        return 200
    if operation == "chat:send":
        payload = {"matchId": str(target.match_id), "body": "Hello"}
        acknowledgement = handle_event("chat:send", target.user.device_sessions.first().id, payload)
        return acknowledgement["error"]["status"] if "error" in acknowledgement else 200
    return send_write_request(client, operation, target).status_code


def run_steps(steps):
    """Return the operations that answered 5xx. A deadlock answers 503."""
    return [
        operation
        for operation, client, target in steps
        if run_operation(operation, client, target) >= 500
    ]


def run_round(generator):
    owners = create_connected_owners(generator)
    steps = []
    for operation in generator.sample(OPERATIONS, len(OPERATIONS)):
        target = Target(*generator.sample(owners, 2))
        steps.append((operation, create_client(target.user), target))
    threads = [partial(run_steps, steps[index::THREAD_COUNT]) for index in range(THREAD_COUNT)]
    return [operation for failures in run_concurrently(*threads) for operation in failures]


@pytest.mark.django_db(transaction=True)
def test_concurrent_writes_leave_consistent_data(caplog):
    generator = random.Random(SEED)

    for _ in range(ROUND_COUNT):
        assert run_round(generator) == []
        assert find_violations() == []

    # A task that fails after a commit is only logged.
    assert [record for record in caplog.records if record.levelno >= logging.ERROR] == []
