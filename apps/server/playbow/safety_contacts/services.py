"""The callers, in meetups/contact_changes.py, hold the locks on the users involved."""

from collections.abc import Collection
from uuid import UUID

from django.shortcuts import get_object_or_404
from django.utils import timezone

from playbow.accounts.models import User
from playbow.core.rate_limits import enforce_rate_limit
from playbow.notifications.kinds import NotificationKind
from playbow.notifications.models import Notification
from playbow.notifications.services import Push, notify_user
from playbow.safety_contacts.errors import OptedOutContactError, SafetyContactLimitError
from playbow.safety_contacts.models import ContactOptOut, EmailContact, SafetyContact
from playbow.safety_contacts.selectors import get_eligible_contacts, get_safety_contacts

MAX_SAFETY_CONTACT_COUNT = 5


def create_contact_relation(*, user: User, contact_id: UUID) -> User:
    contact = get_object_or_404(get_eligible_contacts(user), id=contact_id)
    current_contacts = list(get_safety_contacts(user))
    if contact in current_contacts:
        return contact
    if len(current_contacts) >= MAX_SAFETY_CONTACT_COUNT:
        raise SafetyContactLimitError
    if user.contact_opt_outs.filter(contact=contact).exists():
        raise OptedOutContactError
    enforce_rate_limit("safety_contact_addition", (user.id, contact.id))
    SafetyContact.objects.update_or_create(user=user, contact=contact, defaults={"ended_at": None})
    push = Push(
        kind=NotificationKind.SAFETY_CONTACT_ADDED,
        title="You're a safety contact",
        body=f"You'll hear when {user.name} arrives at a meetup, or doesn't. You can opt out.",
        target_id=user.id,
    )
    notify_user(contact.id, push, actor=user)
    return contact


def delete_contact_relations(*, owner_ids: Collection[UUID], contact_ids: Collection[UUID]) -> None:
    SafetyContact.objects.filter(user__in=owner_ids, contact__in=contact_ids).delete()
    delete_addition_notifications(owner_ids=owner_ids, contact_ids=contact_ids)


def delete_addition_notifications(
    *, owner_ids: Collection[UUID], contact_ids: Collection[UUID]
) -> None:
    Notification.objects.filter(
        kind=NotificationKind.SAFETY_CONTACT_ADDED, actor__in=owner_ids, recipient__in=contact_ids
    ).delete()


def record_opt_out(*, owner_id: UUID, contact: User) -> None:
    ContactOptOut.objects.create(user_id=owner_id, contact=contact)
    notify_opt_out(owner_id=owner_id, actor=contact, contact=contact)


def notify_opt_out(*, owner_id: UUID, actor: User, contact: User | EmailContact) -> None:
    push = Push(
        kind=NotificationKind.SAFETY_CONTACT_OPTED_OUT,
        title="A safety contact opted out",
        body=f"{contact.name} won't get your check-ins or alerts. You can add someone else.",
        target_id=contact.id,
    )
    notify_user(owner_id, push, actor=actor)


def end_ineligible_relations(user_ids: Collection[UUID]) -> None:
    """End each relation among `user_ids` whose two users are no longer matched or friends."""
    relations = SafetyContact.objects.filter(user__in=user_ids, contact__in=user_ids, ended_at=None)
    for relation in relations.select_related("user"):
        if not get_eligible_contacts(relation.user).filter(id=relation.contact_id).exists():
            relation.ended_at = timezone.now()
            relation.save(update_fields=["ended_at"])
            delete_addition_notifications(
                owner_ids=[relation.user_id], contact_ids=[relation.contact_id]
            )
