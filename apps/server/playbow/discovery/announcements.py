"""The event and the notifications that follow a new match."""

from playbow.accounts.models import User
from playbow.chat.events import MATCH_NEW
from playbow.chat.selectors import get_match_row
from playbow.matches.models import Match, MatchMember
from playbow.notifications.activity_checks import schedule_activity_checks
from playbow.notifications.kinds import NotificationKind
from playbow.notifications.services import Push, notify_user


def announce_match(match: Match, created_by: User) -> None:
    # A new match has no messages, so its row is the same for every member.
    row = get_match_row(created_by, match.id)
    MATCH_NEW.emit(row, user_ids=match.member_ids)
    schedule_activity_checks(match.member_ids)
    members = row.members.all()
    is_pair = match.kind == Match.Kind.PAIR
    kind = NotificationKind.MATCH if is_pair else NotificationKind.GROUP_MATCH
    title = "It's a match!" if is_pair else "It's a group match!"
    for recipient in members:
        if recipient.user_id == match.initiator_id:
            continue
        actor = next(member.user for member in members if member.has_booped and member != recipient)
        push = Push(kind, title, describe_match(match, recipient, actor), target_id=match.id)
        notify_user(recipient.user_id, push, actor=actor)


def describe_match(match: Match, recipient: MatchMember, actor: User) -> str:
    if match.origin == Match.Origin.INVITE_LINK:
        return f"{actor.name} used your invite link."
    if match.origin == Match.Origin.FRIEND:
        return f"Your friend {actor.name} started a chat with you."
    if match.kind == Match.Kind.PAIR:
        return f"You and {actor.name} booped each other's dogs."
    if recipient.has_booped:
        return f"You and {actor.name} booped the same dog."
    return f"{actor.name} and a friend both booped your dog."
