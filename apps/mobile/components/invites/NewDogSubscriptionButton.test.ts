import { screen } from '@testing-library/react-native';

import { findCard, launchApp, pressButtons } from '@/test-support/app-driver';
import {
  buildCard,
  buildDeck,
  buildDogProfile,
  buildNotification,
  buildPage,
  buildProfile,
} from '@/test-support/builders';
import { launchAppWithLink } from '@/test-support/deep-links';
import { device, NETWORK_ERROR_TEXT, server, setUpStubApp } from '@/test-support/stub-app';

setUpStubApp();

const SUBSCRIBE_LABEL = 'Tell me when a dog joins nearby';
const SUBSCRIBED_TEXT = /^We'll tell you once/;
const NEW_DOG_PUSH = buildNotification('new_dog', 'pepper', {
  title: 'A dog joined nearby',
  category: 'newDogs',
  targetType: 'dog',
});

test('subscribing shows the confirmation', async () => {
  server.setEmptyResponse('put', '/me/new-dog-subscription');
  launchApp(device);

  await pressButtons(SUBSCRIBE_LABEL);

  expect(await screen.findByText(SUBSCRIBED_TEXT)).toBeOnTheScreen();
});

test('a failed request shows no confirmation', async () => {
  server.setUnreachable('put', '/me/new-dog-subscription');
  launchApp(device);

  await pressButtons(SUBSCRIBE_LABEL);

  await screen.findByText(NETWORK_ERROR_TEXT);
  expect(screen.queryByText(SUBSCRIBED_TEXT, { includeHiddenElements: true })).toBeNull();
});

test("the notification opens the dog's profile", async () => {
  server.setResponse('get', '/notifications', buildPage(NEW_DOG_PUSH));
  server.setEmptyResponse('post', '/notifications/read');
  server.setResponse('get', '/dogs/{id}', buildDogProfile());
  launchApp(device);

  await pressButtons(/^Notifications/, /A dog joined nearby/);

  expect(await server.waitForRequest('get', '/dogs/{id}')).toMatchObject({ path: '/dogs/pepper' });
});

test("the email's link opens the dog's profile", async () => {
  server.setResponse('get', '/dogs/{id}', buildDogProfile());

  launchAppWithLink(device, 'playbow://dog/pepper');

  expect(await screen.findByRole('heading', { name: /^Pepper/ })).toBeOnTheScreen();
});

describe('with a subscription', () => {
  beforeEach(async () => {
    server.setResponse('get', '/me', buildProfile({ hasNewDogSubscription: true }));
    launchApp(device);
    await screen.findByText(SUBSCRIBED_TEXT);
  });

  test('unsubscribing offers the subscription again', async () => {
    server.setEmptyResponse('delete', '/me/new-dog-subscription');

    await pressButtons("Don't tell me");

    expect(await screen.findByText(SUBSCRIBE_LABEL)).toBeOnTheScreen();
  });

  test('the push refetches the deck', async () => {
    server.setResponse('get', '/deck', buildDeck(buildCard('Pepper')));

    await server.emitEvent('push:message', NEW_DOG_PUSH);

    expect(await findCard('Pepper')).toBeOnTheScreen();
  });

  test('the push ends the subscription', async () => {
    await server.emitEvent('push:message', NEW_DOG_PUSH);

    expect(await screen.findByText(SUBSCRIBE_LABEL)).toBeOnTheScreen();
  });
});
