import { State } from 'react-native-gesture-handler';

import { findCard, launchApp, pressButtons } from '@/test-support/app-driver';
import { buildCard, buildDeck } from '@/test-support/builders';
import { dragCard } from '@/test-support/card-gestures';
import { device, server, setUpStubApp } from '@/test-support/stub-app';

setUpStubApp();

beforeEach(async () => {
  server.setResponse('get', '/deck', buildDeck(buildCard('Pepper'), buildCard('Mochi')));
  server.setResponse('post', '/swipes', { matches: [], isGroupLimitReached: false });
  launchApp(device);
  await findCard('Pepper');
});

test.each([
  ['a drag past the right threshold', 'boop', { translationX: 111 }],
  ['a drag past the left threshold', 'pass', { translationX: -111 }],
  ['a short flick to the right', 'boop', { translationX: 30, velocityX: 900 }],
  ['a short flick to the left', 'pass', { translationX: -30, velocityX: -900 }],
])('%s records a %s', async (_description, direction, drag) => {
  dragCard('pepper', drag);

  expect((await server.waitForRequest('post', '/swipes')).body).toMatchObject({
    dogId: 'pepper',
    direction,
  });
});

// A card accepts one swipe, so the button's direction is recorded only if the drag recorded none.
test.each([
  ['a drag up to the threshold', { translationX: -110 }],
  ['a pull-back from beyond the threshold', { translationX: -150, velocityX: 600 }],
  ['a fast pull-back toward the other side', { translationX: 150, velocityX: -3000 }],
  ['a canceled drag', { translationX: -200, endState: State.CANCELLED }],
])('%s records no swipe', async (_description, drag) => {
  dragCard('pepper', drag);
  await pressButtons('Boop');

  expect((await server.waitForRequest('post', '/swipes')).body).toMatchObject({
    dogId: 'pepper',
    direction: 'boop',
  });
});
