import { screen, waitFor } from '@testing-library/react-native';

import {
  findCard,
  launchApp,
  openTab,
  pressButtons,
  restartApp,
  returnToForeground,
  swipeCard,
} from '@/test-support/app-driver';
import {
  buildCard,
  buildDeck,
  buildMeetup,
  buildPage,
  buildProfile,
  TOKENS,
} from '@/test-support/builders';
import { device, server, setUpStubApp } from '@/test-support/stub-app';

setUpStubApp();

const EXPIRED_TOKEN_ERROR = { code: 'invalid_token', message: 'Your session has ended.' };

beforeEach(() => server.setEmptyResponse('post', '/auth/logout'));

async function signOut() {
  await openTab('Profile');
  await pressButtons('Sign out', 'Sign out');
  await screen.findByLabelText('Email');
}

test('a ban returns to Sign in with its message', async () => {
  server.setError('get', '/deck', 403, {
    code: 'account_banned',
    message: 'This account has been banned.',
  });

  launchApp(device);

  await screen.findByLabelText('Email');
  expect(screen.getByRole('alert')).toHaveTextContent('This account has been banned.');
});

test('a refused refresh token returns to Sign in', async () => {
  server.setError('get', '/me', 401, EXPIRED_TOKEN_ERROR);
  server.setError('post', '/auth/refresh', 401, EXPIRED_TOKEN_ERROR);

  launchApp(device);

  expect(await screen.findByLabelText('Email')).toBeOnTheScreen();
});

test('the app launches offline from its cache', async () => {
  server.setResponse('get', '/deck', buildDeck(buildCard('Pepper')));
  launchApp(device);
  await waitFor(() => expect(device.storage.entries.get('ana.queries')).toContain('Pepper'));
  device.networkSignal.setValue(false);

  restartApp({ ...device, fetch: () => Promise.reject(new TypeError('Network request failed')) });

  expect(await findCard('Pepper')).toBeOnTheScreen();
  expect(screen.getByText('Offline — swipes will send later')).toBeOnTheScreen();
});

test('a changed time zone is sent to the server', async () => {
  server.setResponse('get', '/me', buildProfile({ timeZone: 'Pacific/Chatham' }));
  server.setResponse('patch', '/me', buildProfile());

  launchApp(device);

  expect((await server.waitForRequest('patch', '/me')).body).toEqual({
    timeZone: buildProfile().timeZone,
  });
});

test('a return to the foreground refetches what is on screen', async () => {
  launchApp(device);
  await screen.findByText(/No more dogs/);
  server.setResponse('get', '/deck', buildDeck(buildCard('Pepper')));

  returnToForeground(device);

  expect(await findCard('Pepper')).toBeOnTheScreen();
});

test('signing out revokes the refresh token', async () => {
  launchApp(device);

  await signOut();

  expect((await server.waitForRequest('post', '/auth/logout')).body).toEqual({
    refreshToken: TOKENS.refreshToken,
  });
});

test('signing out clears the stored account data', async () => {
  server.setResponse('get', '/meetups', buildPage(buildMeetup(60)));
  launchApp(device);
  await waitFor(() => expect(device.localNotifications.fireTimeById.size).toBe(1));

  await signOut();

  await waitFor(() =>
    expect([
      ...device.storage.entries,
      ...device.secureStorage.entries,
      ...device.localNotifications.fireTimeById,
    ]).toEqual([]),
  );
});

test('signing out warns about unsent swipes', async () => {
  server.setResponse('get', '/deck', buildDeck(buildCard('Pepper')));
  server.setUnreachable('post', '/swipes');
  launchApp(device);
  await swipeCard('Pepper', 'Boop');

  await openTab('Profile');
  await pressButtons('Sign out');

  expect(await screen.findByText(/haven't been sent yet/)).toBeOnTheScreen();
});

test('a sign-out made offline is revoked at the next launch', async () => {
  const restoreRoute = server.setUnreachable('post', '/auth/logout');
  launchApp(device);
  await signOut();
  await server.waitForRequest('post', '/auth/logout');

  restoreRoute();
  restartApp(device);

  await waitFor(() => expect(server.getRequests('post', '/auth/logout')).toHaveLength(2));
});

test('a render error offers a retry', async () => {
  // React logs the error that the boundary catches.
  jest.spyOn(console, 'error').mockImplementation(() => undefined);
  launchApp({
    ...device,
    MapView() {
      throw new Error('MapView failed to render.');
    },
  });
  await openTab('Live');

  await pressButtons('Try again');

  expect(await screen.findByText(/No more dogs/)).toBeOnTheScreen();
});
