"""The conditions on Dog that decide whether it is in a deck."""

from dataclasses import dataclass

from django.db.models import F, Q, TextChoices
from django.db.models.functions import Coalesce, Greatest
from django.db.models.lookups import Range
from django.utils import timezone

from playbow.accounts.models import User
from playbow.blocks.selectors import build_visibility_filter
from playbow.discovery.models import Swipe
from playbow.matches.models import DeckExclusion, Match, MatchMember
from playbow.profiles.models import FILTER_ANY, AgeBand, Dog, Filter, Location, PlayStyle
from playbow.profiles.selectors import get_filter, get_location

OWNER_POINT_FIELD = "owner__location__point"
# Both bounds are inclusive.
AGE_RANGES_MONTHS: dict[str, tuple[int, int]] = {
    AgeBand.PUPPY: (0, 11),
    AgeBand.YOUNG: (12, 35),
    AgeBand.ADULT: (36, 95),
    AgeBand.SENIOR: (96, 1200),
}
# A dog without `birth_month` counts as born in December, so that its age is not overstated.
DEFAULT_BIRTH_MONTH = 12


class FilterName(TextChoices):
    """The settings of a Filter other than the distance. A value is the field's name in the API."""

    DOG_SIZES = "dogSizes"
    AGE_BANDS = "ageBands"
    PLAY_STYLES = "playStyles"
    GENDER = "gender"
    ACCOUNT_TYPE = "accountType"


@dataclass(frozen=True)
class DeckSearch:
    viewer: User
    origin: Location
    max_km: int
    condition_by_filter: dict[FilterName, Q]

    @property
    def condition(self) -> Q:
        return Q(*self.condition_by_filter.values())


def load_deck_search(viewer: User) -> DeckSearch:
    deck_filter = get_filter(viewer)
    conditions = build_filter_conditions(deck_filter)
    return DeckSearch(viewer, get_location(viewer), deck_filter.max_km, conditions)


def build_deck_condition(search: DeckSearch) -> Q:
    return build_swipeable_condition(search.viewer) & build_settings_condition(search)


def build_swipeable_condition(viewer: User) -> Q:
    # A match with an initiator was created without the swipes that would remove its dogs.
    direct_members = MatchMember.objects.filter(
        match__members__user=viewer,
        match__status=Match.Status.ACTIVE,
        match__initiator__isnull=False,
    )
    return (
        build_eligibility_condition(viewer)
        & ~Q(id__in=Swipe.objects.filter(swiper=viewer).values("dog_id"))
        & ~Q(owner__in=direct_members.values("user_id"))
    )


def build_eligibility_condition(viewer: User) -> Q:
    """Return the condition that a dog may be offered to `viewer`, whatever their settings."""
    return (
        build_visibility_filter(viewer, "owner")
        & Q(owner__is_paused=False)
        & ~Q(owner=viewer)
        & ~Q(owner__in=DeckExclusion.objects.filter(user=viewer).values("excluded_user_id"))
        & ~Q(photo_key="")
    )


def build_settings_condition(search: DeckSearch) -> Q:
    """Return the condition that a dog is within the viewer's distance and filters."""
    return Q(owner__location__point__within=(search.origin.point, search.max_km)) & search.condition


def build_filter_conditions(deck_filter: Filter) -> dict[FilterName, Q]:
    """Return a condition for each setting of `deck_filter` that restricts the deck."""
    conditions = {}
    if is_partial_selection(deck_filter.dog_sizes, Dog.Size):
        conditions[FilterName.DOG_SIZES] = Q(size__in=deck_filter.dog_sizes)
    if is_partial_selection(deck_filter.age_bands, AgeBand):
        conditions[FilterName.AGE_BANDS] = build_age_condition(deck_filter.age_bands)
    if is_partial_selection(deck_filter.play_styles, PlayStyle):
        conditions[FilterName.PLAY_STYLES] = Q(play_styles__overlap=deck_filter.play_styles)
    if deck_filter.gender != FILTER_ANY:
        conditions[FilterName.GENDER] = Q(owner__gender=deck_filter.gender)
    if deck_filter.account_type != FILTER_ANY:
        conditions[FilterName.ACCOUNT_TYPE] = Q(owner__account_type=deck_filter.account_type)
    return conditions


def is_partial_selection(selected_values: list[str], choices: type[TextChoices]) -> bool:
    return 0 < len(set(selected_values)) < len(choices)


def build_age_condition(age_bands: list[str]) -> Q:
    now = timezone.now()
    birth_month_index = 12 * F("birth_year") + Coalesce("birth_month", DEFAULT_BIRTH_MONTH)
    age_months = Greatest(12 * now.year + now.month - birth_month_index, 0)
    condition = Q()
    for age_band in age_bands:
        condition |= Q(Range(age_months, AGE_RANGES_MONTHS[age_band]))
    return Q(birth_year__isnull=False) & condition
