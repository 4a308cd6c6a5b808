import type { DeckCard, DeckFilter, GroupSession, Schemas } from '@/types/api';

import { buildSummary, getTimeFromNow } from './common';
import { buildOwner } from './profiles';

export const FILTER: DeckFilter = {
  gender: 'any',
  accountType: 'any',
  maxKm: 10,
  dogSizes: [],
  ageBands: [],
  playStyles: [],
};

export function buildCard(name: string, overrides: Partial<DeckCard> = {}): DeckCard {
  const { id: dogId, photoUrl, thumbnailUrl } = buildSummary(name);
  return {
    dogId,
    ownerId: 'ben',
    name,
    photoUrl,
    thumbnailUrl,
    photoUrls: [photoUrl],
    sex: 'female',
    size: null,
    birthYear: null,
    birthMonth: null,
    playStyles: [],
    accountType: 'owner',
    personalityType: null,
    distanceKm: 2,
    compatibility: null,
    ...overrides,
  };
}

export function buildDeck(...results: DeckCard[]): Schemas['Deck'] {
  return { results, emptyReason: null };
}

export function buildGroupSession(overrides: Partial<GroupSession> = {}): GroupSession {
  return {
    id: 'group-1',
    code: 'K7M2QX',
    state: 'active',
    hostId: 'ana',
    guestId: 'ben',
    expiresAt: getTimeFromNow(15),
    endedById: null,
    deckVersion: 0,
    friend: buildOwner('Ben'),
    friendStatus: 'swiping',
    ...overrides,
  };
}
