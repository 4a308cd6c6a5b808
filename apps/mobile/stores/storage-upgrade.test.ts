/** Launches the app on the storage of release 1.0.0. The entries below must never change. */
import { screen, waitFor } from '@testing-library/react-native';

import { findCard, launchApp, openTab, pressButtons } from '@/test-support/app-driver';
import {
  buildCard,
  buildDeck,
  buildDog,
  buildNotification,
  buildProfile,
} from '@/test-support/builders';
import { device, server, setUpStubApp } from '@/test-support/stub-app';

setUpStubApp();

const queuedAt = '2027-01-01T10:00:00.000Z';
const SWIPE = { clientId: 'swipe-1', dogId: 'mochi', direction: 'boop', selectedDogId: 'bo' };
const MESSAGE = { clientId: 'message-1', matchId: 'match-1', body: 'Queued' };
const REFUSED_MESSAGE = { clientId: 'message-2', matchId: 'match-1', body: 'Refused' };

const SECURE_ENTRIES = {
  'tokens.v1': '{"accessToken":"access-1","refreshToken":"refresh-1","userId":"ana"}',
  pendingRevocation: 'refresh-0',
};
const ENTRIES = {
  'ana.outbox.v1': JSON.stringify([
    { kind: 'swipe', payload: SWIPE, queuedAt },
    { kind: 'message', payload: MESSAGE, queuedAt },
    { kind: 'message', payload: REFUSED_MESSAGE, queuedAt, refusalMessage: "You can't reply." },
  ]),
  'ana.preferences': JSON.stringify({
    version: 1,
    state: {
      selectedDogId: 'bo',
      hasFinishedLocationStep: true,
      swipedDogIds: ['mochi'],
      shownMatchIds: ['match-1'],
      draftByMatchId: { 'match-1': 'See you at' },
    },
  }),
  'ana.pushToken': 'push-token-1',
  'ana.scheduledPrompts.v1': '{"check_in_prompt:meetup-1":"2099-01-01T10:30:00Z"}',
  'ana.queries': JSON.stringify({
    buster: '1.0.0',
    timestamp: Date.now(),
    clientState: {
      mutations: [],
      queries: [
        {
          queryKey: ['profile'],
          queryHash: '["profile"]',
          state: { status: 'success', data: { id: 'ana' } },
        },
      ],
    },
  }),
};

beforeEach(async () => {
  for (const [key, value] of Object.entries(SECURE_ENTRIES))
    device.secureStorage.entries.set(key, value);
  for (const [key, value] of Object.entries(ENTRIES)) device.storage.entries.set(key, value);
  const prompt = buildNotification('check_in_prompt', 'meetup-1', {
    id: 'check_in_prompt:meetup-1',
  });
  await device.localNotifications.schedule(prompt, new Date(Date.now() + 3_600_000));
  server.setResponse('get', '/me', buildProfile({ dogs: [buildDog('Biscuit'), buildDog('Bo')] }));
  server.setResponse('get', '/deck', buildDeck(buildCard('Dot')));
  server.setResponse('post', '/swipes', { matches: [], isGroupLimitReached: false });
  server.setEmptyResponse('post', '/auth/logout');
  launchApp(device);
  await findCard('Dot');
});

async function openChat() {
  await openTab('Matches');
  await pressButtons('Pepper');
}

test('the queued swipe is sent', async () => {
  expect((await server.waitForRequest('post', '/swipes')).body).toEqual(SWIPE);
});

test('the queued message is sent', async () => {
  expect((await server.waitForSentMessage()).payload).toEqual(MESSAGE);
});

test('the refused message is still shown', async () => {
  await openChat();

  expect(await screen.findByText('Refused')).toBeOnTheScreen();
});

test('the draft is restored', async () => {
  await openChat();

  expect(await screen.findByLabelText('Message')).toHaveDisplayValue('See you at');
});

test('the selected dog is restored', () => {
  expect(server.getRequests('get', '/deck')[0]?.query).toEqual({ selectedDogId: 'bo' });
});

test('the push token is kept', async () => {
  expect((await server.waitForRequest('post', '/push-tokens')).body).toMatchObject({
    token: 'push-token-1',
  });
});

test('the pending sign-out is sent', async () => {
  expect((await server.waitForRequest('post', '/auth/logout')).body).toEqual({
    refreshToken: 'refresh-0',
  });
});

test('the prompt of a meetup that has since been cancelled is removed', async () => {
  await waitFor(() => expect(device.localNotifications.fireTimeById.size).toBe(0));
});
