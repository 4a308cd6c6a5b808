"""Selection of the dogs that a user can swipe on."""

from dataclasses import dataclass
from uuid import UUID

from playbow.accounts.models import User
from playbow.discovery.cards import AnnotatedDog, add_compatibility, get_nearest_dogs
from playbow.discovery.conditions import DeckSearch, load_deck_search
from playbow.discovery.empty_deck import EmptyReason, find_empty_reason
from playbow.discovery.promotions import get_promoted_dogs
from playbow.profiles.selectors import get_selected_dog

DECK_PAGE_SIZE = 20


@dataclass(frozen=True)
class Deck:
    cards: list[AnnotatedDog]
    # None unless the user's own deck is empty.
    empty_reason: EmptyReason | None = None


def get_deck(*, viewer: User, selected_dog_id: UUID | None) -> Deck:
    selected_dog = get_selected_dog(viewer, selected_dog_id)
    search = load_deck_search(viewer)
    cards = add_compatibility(get_deck_page(search), selected_dog)
    return Deck(cards, None if cards else find_empty_reason(search))


def get_deck_page(search: DeckSearch) -> list[AnnotatedDog]:
    """Return the promoted dogs and the nearest others, together ordered by distance."""
    nearest_dogs = get_nearest_dogs(search, DECK_PAGE_SIZE)
    if len(nearest_dogs) < DECK_PAGE_SIZE:
        return nearest_dogs
    promoted_dogs = get_promoted_dogs(search)
    dogs = promoted_dogs + [dog for dog in nearest_dogs if dog not in promoted_dogs]
    # Without `id` in the key, a promoted dog would precede the others at its distance.
    return sorted(dogs[:DECK_PAGE_SIZE], key=lambda dog: (dog.chord_km, dog.id))
