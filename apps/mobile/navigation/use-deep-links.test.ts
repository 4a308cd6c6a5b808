import { screen, waitFor } from '@testing-library/react-native';

import {
  fillField,
  findCard,
  launchApp,
  pressButtons,
  restartApp,
} from '@/test-support/app-driver';
import { buildCard, buildDeck, TOKENS } from '@/test-support/builders';
import { buildInvite } from '@/test-support/builders/invites';
import { launchAppWithLink, openLink } from '@/test-support/deep-links';
import { device, server, setUpStubApp } from '@/test-support/stub-app';

setUpStubApp();

const INVITE_URL = 'playbow://invite/abc';

beforeEach(() => {
  server.setResponse('get', '/invite-links/{token}', buildInvite());
  server.setResponse('get', '/deck', buildDeck(buildCard('Dot')));
});

test('a link opens its screen in the running app', async () => {
  launchApp(device);
  await findCard('Dot');

  openLink(INVITE_URL);

  expect(await screen.findByText('Meet Pepper')).toBeOnTheScreen();
});

test('an opened link does not open again after a restart', async () => {
  launchAppWithLink(device, INVITE_URL);
  await screen.findByText('Meet Pepper');

  restartApp(device);

  expect(await findCard('Dot')).toBeOnTheScreen();
});

describe('when signed out', () => {
  beforeEach(() => {
    device.secureStorage.entries.clear();
    server.setEmptyResponse('post', '/auth/email/start');
    server.setResponse('post', '/auth/email/verify', TOKENS);
  });

  async function signIn() {
    await fillField('Email', 'ana@example.com');
    await pressButtons('Email me a code');
    await fillField('Sign-in code', '123456');
  }

  test('a link to the running app opens after sign-in', async () => {
    launchApp(device);
    await screen.findByLabelText('Email');

    openLink(INVITE_URL);
    await signIn();

    expect(await screen.findByText('Meet Pepper')).toBeOnTheScreen();
  });

  test('a launch link opens after a restart and sign-in', async () => {
    launchAppWithLink(device, INVITE_URL);
    await waitFor(() => expect([...device.storage.entries.values()]).toContain(INVITE_URL));

    restartApp(device);
    await signIn();

    expect(await screen.findByText('Meet Pepper')).toBeOnTheScreen();
  });
});
