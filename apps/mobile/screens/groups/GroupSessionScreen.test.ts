import { screen, waitFor } from '@testing-library/react-native';
import { Linking } from 'react-native';

import { fillField, findCard, launchApp, pressButtons, swipeCard } from '@/test-support/app-driver';
import { buildCard, buildDeck, buildGroupSession } from '@/test-support/builders';
import { device, server, setUpStubApp } from '@/test-support/stub-app';

setUpStubApp();

async function launchInSession() {
  server.setResponse('get', '/group-sessions/current', buildGroupSession());
  launchApp(device);
  await screen.findByText('Swiping with Ben');
}

test('"Invite friend" shares the code with a link', async () => {
  server.setResponse(
    'post',
    '/group-sessions',
    buildGroupSession({ state: 'waiting', guestId: null, friend: null, friendStatus: 'waiting' }),
  );
  launchApp(device);

  await pressButtons('Group swipe', 'Invite friend', 'Share code');

  expect(device.sharing.shareText).toHaveBeenCalledWith(
    expect.stringContaining('playbow://group/K7M2QX'),
  );
});

test('an invitation link opens the join screen filled in', async () => {
  jest.spyOn(Linking, 'getInitialURL').mockResolvedValueOnce('playbow://group/K7M2QX');

  launchApp(device);

  expect(await screen.findByLabelText('Group code')).toHaveDisplayValue('K7M2QX');
});

test("an expired code shows the server's message", async () => {
  server.setError('post', '/group-sessions/join', 409, {
    code: 'expired_group_code',
    message: 'That code has expired.',
  });
  launchApp(device);
  await pressButtons('Group swipe');

  await fillField('Group code', 'K7M2QX');

  expect(await screen.findByRole('alert')).toHaveTextContent('That code has expired.');
});

test.each([
  [{ friendStatus: 'offline' }, 'Ben is offline'],
  [{ friendStatus: 'left', state: 'ended', friend: null, endedById: 'ben' }, /Your friend left/],
] as const)('the banner follows the group state %j', async (change, expectedText) => {
  await launchInSession();

  await server.emitEvent('group:state', buildGroupSession(change));

  expect(await screen.findByText(expectedText)).toBeOnTheScreen();
});

test('a swipe in a session carries the session id', async () => {
  server.setResponse('get', '/deck', buildDeck(buildCard('Dot')));
  server.setResponse('post', '/swipes', { matches: [], isGroupLimitReached: false });
  await launchInSession();

  await swipeCard('Dot', 'Boop');

  expect((await server.waitForRequest('post', '/swipes')).body).toMatchObject({
    sessionId: 'group-1',
  });
});

test('ending the session restores the solo deck', async () => {
  server.setEmptyResponse('post', '/group-sessions/{id}/end');
  await launchInSession();

  await pressButtons('End session');

  await waitFor(() =>
    expect(screen.getByText('No more dogs nearby — widen distance')).toBeOnTheScreen(),
  );
});

test('a new deck version replaces the cards', async () => {
  server.setResponse('get', '/deck', buildDeck(buildCard('Dot')));
  await launchInSession();
  await findCard('Dot');
  server.setResponse('get', '/deck', buildDeck(buildCard('Rex')));

  await server.emitEvent('group:state', buildGroupSession({ deckVersion: 1 }));

  expect(await findCard('Rex')).toBeOnTheScreen();
});
