"""Subscriptions to the next new dog nearby, and the announcement that ends them."""

from typing import Any

from django.db import transaction
from django.db.models import FloatField, QuerySet
from django.db.models.functions import Coalesce
from django.db.models.lookups import LessThanOrEqual

from playbow.accounts.locks import lock_active_user, lock_users
from playbow.accounts.models import User
from playbow.core.emails import Email
from playbow.core.geography import ChordDistance
from playbow.core.link_pages import build_page_url
from playbow.discovery.conditions import build_deck_condition, load_deck_search
from playbow.invites.models import NewDogSubscription, PendingDogAnnouncement
from playbow.notifications.email_queue import queue_email
from playbow.notifications.kinds import NotificationKind
from playbow.notifications.services import Push, notify_user
from playbow.profiles.dogs import create_dog
from playbow.profiles.models import DEFAULT_DISTANCE_KM, MAX_DISTANCE_KM, Dog, Location


@transaction.atomic
def subscribe_to_new_dog(user: User) -> None:
    lock_active_user(user)
    NewDogSubscription.objects.get_or_create(user=user)


@transaction.atomic
def unsubscribe_from_new_dog(user: User) -> None:
    lock_active_user(user)
    NewDogSubscription.objects.filter(user=user).delete()


@transaction.atomic
def create_and_announce_dog(*, owner: User, values: dict[str, Any]) -> Dog:
    dog = create_dog(owner=owner, values=values)
    queue_dog_announcement(dog)
    return dog


def queue_dog_announcement(dog: Dog) -> None:
    PendingDogAnnouncement.objects.get_or_create(dog=dog)


def announce_dog(dog: Dog) -> None:
    for subscriber in get_nearby_subscribers(dog.owner.location):
        notify_if_in_deck(subscriber, dog)


def get_nearby_subscribers(origin: Location) -> QuerySet[User]:
    """Return a superset of the active subscribers whose distance setting reaches `origin`."""
    max_km = Coalesce("filter__max_km", DEFAULT_DISTANCE_KM, output_field=FloatField())
    return User.objects.filter(
        LessThanOrEqual(ChordDistance("location__point", origin.point), max_km),
        location__point__within=(origin.point, MAX_DISTANCE_KM),
        new_dog_subscription__isnull=False,
        status=User.Status.ACTIVE,
    )


@transaction.atomic
def notify_if_in_deck(subscriber: User, dog: Dog) -> None:
    lock_users([subscriber.id, dog.owner_id])
    # Another announcement, a ban or a deletion can commit before the lock is granted.
    if not get_nearby_subscribers(dog.owner.location).contains(subscriber):
        return
    if Dog.objects.filter(build_deck_condition(load_deck_search(subscriber))).contains(dog):
        NewDogSubscription.objects.filter(user=subscriber).delete()
        notify_subscriber(subscriber, dog)


def notify_subscriber(subscriber: User, dog: Dog) -> None:
    title, body = "A dog joined nearby", f"{dog.name} is new on Playbow. Take a look!"
    push = Push(NotificationKind.NEW_DOG, title, body, target_id=dog.id)
    notify_user(subscriber.id, push, actor=dog.owner)
    reason = "You asked us to tell you when a dog joins nearby. We only send this once."
    url = build_page_url("new-dog-page", dog.id)
    email: Email = {
        "to": subscriber.email,
        "subject": title,
        "paragraphs": [body, reason],
        "action": {"label": f"See {dog.name}", "url": url},
    }
    queue_email(email, actor=dog.owner)
