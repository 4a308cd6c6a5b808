import { screen } from '@testing-library/react-native';

import { findCard, launchApp } from '@/test-support/app-driver';
import { buildCard, buildDeck, buildMatch } from '@/test-support/builders';
import { device, server, setUpStubApp } from '@/test-support/stub-app';

setUpStubApp();

beforeEach(async () => {
  server.setEmptyResponse('post', '/matches/{id}/seen');
  server.setResponse('get', '/deck', buildDeck(buildCard('Pepper'), buildCard('Dot')));
  launchApp(device);
  await findCard('Pepper');
  server.setResponse('get', '/deck', buildDeck(buildCard('Dot')));
});

test.each([
  ['invite_link', 'Ben used your invite link.'],
  ['friend', 'Your friend Ben started this chat.'],
] as const)('the match modal describes the origin %s', async (origin, expectedText) => {
  await server.emitEvent('match:new', buildMatch({ origin, initiatorId: 'ben' }));

  expect(await screen.findByText(expectedText)).toBeOnTheScreen();
});

test("the initiator's deck shows the next card, without a match modal", async () => {
  await server.emitEvent('match:new', buildMatch({ origin: 'invite_link', initiatorId: 'ana' }));

  await findCard('Dot');
  expect(screen.queryByText("It's a match!")).not.toBeOnTheScreen();
});
