from django.db import transaction
from django.db.models import Q

from playbow.accounts.identity_deletion import record_deleted_identity
from playbow.accounts.locks import lock_cascading_writes, lock_users
from playbow.accounts.models import SignInCode, User
from playbow.discovery.swipe_deletion import delete_all_swipes
from playbow.invites.models import InviteLink, NewDogSubscription
from playbow.live_sessions.services import delete_live_sessions
from playbow.meetups.models import Meetup
from playbow.missed_activity.models import EmailHistory
from playbow.moderation.enforcement import end_user_activity
from playbow.moderation.models import ProfileSnapshot
from playbow.notifications.models import (
    ActivityCheck,
    Notification,
    NotificationSettings,
    QueuedEmail,
)
from playbow.notifications.undeliverable_addresses import remove_undeliverable_address
from playbow.photos.services import delete_photos
from playbow.profiles.models import Filter, Location
from playbow.safety_contacts.models import ContactOptOut


@transaction.atomic
def delete_account(user: User) -> None:
    """Erase the user's personal data. An empty user row stays as the sender of their messages."""
    lock_cascading_writes()
    lock_users([user.id])
    user.refresh_from_db()
    if user.is_deleted:
        return
    end_user_activity(user)
    delete_personal_rows(user)
    delete_photos(user.photos.all())
    record_deleted_identity(user)
    # Saving a new instance resets every column, including any that is added later.
    empty_user = User(id=user.id, auth_sub=f"deleted:{user.id}", status=User.Status.DELETED)
    empty_user.save(force_update=True)


def delete_personal_rows(user: User) -> None:
    delete_all_swipes(user)
    delete_live_sessions(user)
    user.dogs.all().delete()
    user.check_ins.all().delete()
    user.email_contacts.all().delete()
    ContactOptOut.objects.filter(Q(user=user) | Q(contact=user)).delete()
    user.chat_mutes.all().delete()
    user.push_tokens.all().delete()
    Location.objects.filter(user=user).delete()
    ProfileSnapshot.objects.filter(Q(viewer=user) | Q(user=user)).delete()
    Filter.objects.filter(user=user).delete()
    InviteLink.objects.filter(owner=user).delete()
    NewDogSubscription.objects.filter(user=user).delete()
    SignInCode.objects.filter(email=user.email).delete()
    NotificationSettings.objects.filter(user=user).delete()
    Notification.objects.filter(Q(recipient=user) | Q(actor=user)).delete()
    QueuedEmail.objects.filter(Q(actor=user) | Q(address=user.email)).exclude(actor=None).delete()
    ActivityCheck.objects.filter(user=user).delete()
    EmailHistory.objects.filter(user=user).delete()
    remove_undeliverable_address(user.email)
    Meetup.objects.filter(proposer=user).update(note=None)
