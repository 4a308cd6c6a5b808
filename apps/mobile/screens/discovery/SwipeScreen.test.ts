import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import {
  findCard,
  launchApp,
  pressButtons,
  pressOption,
  restartApp,
  returnToForeground,
  swipeCard,
} from '@/test-support/app-driver';
import { buildCard, buildDeck, buildDog, buildMatch, buildProfile } from '@/test-support/builders';
import { device, NETWORK_ERROR_TEXT, server, setUpStubApp } from '@/test-support/stub-app';

setUpStubApp();

function setDeck(...dogNames: string[]) {
  server.setResponse('get', '/deck', buildDeck(...dogNames.map((name) => buildCard(name))));
}

beforeEach(() =>
  server.setResponse('post', '/swipes', { matches: [], isGroupLimitReached: false }),
);

describe('cards', () => {
  test('a card shows name, sex, size, distance, personality and compatibility', async () => {
    server.setResponse(
      'get',
      '/deck',
      buildDeck(
        buildCard('Pepper', { size: 'small', personalityType: 'clown', compatibility: 84 }),
      ),
    );

    launchApp(device);

    expect(await findCard('Pepper')).toHaveTextContent(
      /Pepper.*Female · Small · 2 km away.*Clown.*84% compatible/,
    );
  });

  test('a screen reader can boop with an accessibility action', async () => {
    setDeck('Pepper');
    launchApp(device);

    fireEvent(await findCard('Pepper'), 'accessibilityAction', {
      nativeEvent: { actionName: 'boop' },
    });

    expect((await server.waitForRequest('post', '/swipes')).body).toMatchObject({
      dogId: 'pepper',
      direction: 'boop',
    });
  });

  test('the next card appears while the server does not answer', async () => {
    setDeck('Pepper', 'Mochi');
    launchApp(device);
    await findCard('Pepper');
    server.setUnreachable('post', '/swipes');
    server.setUnreachable('get', '/deck');

    await swipeCard('Pepper', 'Pass');

    expect(await findCard('Mochi')).toBeOnTheScreen();
  });

  test('a swipe queued offline is sent after a restart', async () => {
    setDeck('Pepper');
    launchApp(device);
    await findCard('Pepper');
    device.networkSignal.setValue(false);
    await swipeCard('Pepper', 'Boop');

    restartApp(device);
    device.networkSignal.setValue(true);

    expect((await server.waitForRequest('post', '/swipes')).body).toMatchObject({
      dogId: 'pepper',
    });
  });

  test('an owner with several dogs chooses which one is swiping', async () => {
    server.setResponse('get', '/me', buildProfile({ dogs: [buildDog('Biscuit'), buildDog('Bo')] }));
    setDeck('Pepper');
    launchApp(device);

    await pressButtons('Swiping as Biscuit. Change dog');
    await pressOption('Bo');

    await waitFor(() =>
      expect(server.getRequests('get', '/deck').at(-1)?.query).toEqual({ selectedDogId: 'bo' }),
    );
  });
});

describe('empty deck', () => {
  test('a failed load offers a retry instead of looking empty', async () => {
    setDeck('Pepper');
    const restoreRoute = server.setUnreachable('get', '/deck');
    launchApp(device);
    await screen.findByText(NETWORK_ERROR_TEXT);

    restoreRoute();
    await pressButtons('Try again');

    expect(await findCard('Pepper')).toBeOnTheScreen();
  });
});

describe('location', () => {
  test('a permission revoked in the background leads to the system settings', async () => {
    setDeck('Pepper');
    launchApp(device);
    await findCard('Pepper');

    device.location.setPermission('denied');
    returnToForeground(device);
    await pressButtons('Open Settings');

    expect(device.openSystemSettings).toHaveBeenCalled();
  });

  test('without a fix the deck uses the stored position', async () => {
    device.location.getPosition.mockResolvedValue(null);
    setDeck('Pepper');

    launchApp(device);

    expect(await findCard('Pepper')).toBeOnTheScreen();
  });

  test('without a fix or a stored position the screen says so', async () => {
    device.location.getPosition.mockResolvedValue(null);
    server.setResponse('get', '/me', buildProfile({ location: null }));

    launchApp(device);

    expect(await screen.findByText("We can't find your location")).toBeOnTheScreen();
  });
});

describe('match modal', () => {
  beforeEach(() => {
    server.setEmptyResponse('post', '/matches/{id}/seen');
    server.setResponse('get', '/matches/summary', {
      unreadCount: 0,
      unreadChats: [],
      unseenMatches: [buildMatch()],
    });
  });

  test('a match made while the user was away is shown once', async () => {
    launchApp(device);
    await pressButtons('Keep swiping');

    restartApp(device);

    await screen.findByText(/No more dogs/);
    expect(screen.queryByText("It's a match!")).toBeNull();
  });

  test('a shown match is reported to the server as seen', async () => {
    launchApp(device);

    expect((await server.waitForRequest('post', '/matches/{id}/seen')).path).toBe(
      '/matches/match-1/seen',
    );
  });

  test('"Message" opens the chat', async () => {
    launchApp(device);

    await pressButtons('Message');

    expect(await screen.findByRole('button', { name: 'Propose meetup' })).toBeOnTheScreen();
  });

  test('the first match asks for the notification permission', async () => {
    device.localNotifications.setPermission('undetermined');
    launchApp(device);

    await pressButtons('Keep swiping');

    await waitFor(async () =>
      expect(await device.localNotifications.getPermission()).toBe('granted'),
    );
  });
});
