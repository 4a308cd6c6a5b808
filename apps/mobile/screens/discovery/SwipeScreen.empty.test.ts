import { screen } from '@testing-library/react-native';

import { findCard, launchApp, openTab, pressButtons } from '@/test-support/app-driver';
import { buildCard, buildDeck, buildProfile, FILTER } from '@/test-support/builders';
import { device, server, setUpStubApp } from '@/test-support/stub-app';
import type { DeckFilter, Schemas } from '@/types/api';

setUpStubApp();

function launchWithEmptyDeck(
  reason: Partial<Schemas['EmptyReason']>,
  filter: Partial<DeckFilter> = {},
) {
  server.setResponse('get', '/me', buildProfile({ filter: { ...FILTER, ...filter } }));
  server.setResponse('get', '/deck', {
    results: [],
    emptyReason: { kind: 'no_dogs', filterNames: [], suggestedMaxKm: null, ...reason },
  });
  server.setResponse('put', '/me/filter', FILTER);
  launchApp(device);
}

async function waitForSavedFilter() {
  return (await server.waitForRequest('put', '/me/filter')).body;
}

test('one tap widens the distance to the one that the server suggests', async () => {
  launchWithEmptyDeck({ kind: 'distance', suggestedMaxKm: 25 });

  await pressButtons('Widen to 25 km');

  expect(await waitForSavedFilter()).toEqual({ ...FILTER, maxKm: 25 });
});

test.each([
  [['dogSizes'], 'Your size filter is hiding dogs nearby'],
  [
    ['dogSizes', 'ageBands', 'gender'],
    'Your size, age and owner gender filters are hiding dogs nearby',
  ],
] as const)('the blocking filters %j are named', async (filterNames, expectedText) => {
  launchWithEmptyDeck({ kind: 'filters', filterNames: [...filterNames] });

  expect(await screen.findByText(expectedText)).toBeOnTheScreen();
});

test('one tap clears only the blocking filter', async () => {
  launchWithEmptyDeck(
    { kind: 'filters', filterNames: ['dogSizes'] },
    { dogSizes: ['small'], gender: 'female' },
  );

  await pressButtons('Clear size filter');

  expect(await waitForSavedFilter()).toEqual({ ...FILTER, gender: 'female' });
});

test('the absence of dogs within 50 km is stated at the default distance', async () => {
  launchWithEmptyDeck({ kind: 'no_dogs' });

  expect(await screen.findByText(/^There are none within 50 km/)).toBeOnTheScreen();
});

test('widening is not offered at 50 km', async () => {
  launchWithEmptyDeck({ kind: 'no_dogs' }, { maxKm: 50 });

  await screen.findByText('No more dogs within 50 km');
  expect(screen.queryByText(/widen/i)).toBeNull();
});

test('the invite link is offered if there are no dogs', async () => {
  server.setResponse('get', '/me/invite-link', { url: 'https://example.com/links/invite/abc' });
  launchWithEmptyDeck({ kind: 'no_dogs' });

  await pressButtons('Invite a friend');

  expect(await screen.findByText('https://example.com/links/invite/abc')).toBeOnTheScreen();
});

test('a new dog appears on returning to the tab', async () => {
  launchWithEmptyDeck({ kind: 'no_dogs' });
  await screen.findByText(/^No more dogs/);
  await openTab('Matches');
  server.setResponse('get', '/deck', buildDeck(buildCard('Pepper')));

  await openTab('Swipe');

  expect(await findCard('Pepper')).toBeOnTheScreen();
});
