import { fireEvent, screen } from '@testing-library/react-native';

import { findCard, launchApp, openTab, pressButtons } from '@/test-support/app-driver';
import {
  buildCard,
  buildDeck,
  buildDog,
  buildDogProfile,
  buildMatch,
  getTimeFromNow,
} from '@/test-support/builders';
import { device, server, setUpStubApp } from '@/test-support/stub-app';
import type { DogProfile } from '@/types/api';

setUpStubApp();

async function openProfile(overrides: Partial<DogProfile> = {}) {
  server.setResponse('get', '/deck', buildDeck(buildCard('Pepper')));
  server.setResponse('get', '/dogs/{id}', buildDogProfile(overrides));
  server.setResponse('post', '/swipes', { matches: [], isGroupLimitReached: false });
  launchApp(device);
  fireEvent(await findCard('Pepper'), 'accessibilityTap');
  await screen.findByText('Comes with');
}

function getMainActions(): unknown[] {
  return screen
    .getAllByText(/^(Pass|Boop|Booped|Message|Edit dog)$/)
    .flatMap((label) => label.children);
}

test.each<{ dog: Partial<DogProfile>; expected: string[] }>([
  { dog: {}, expected: ['Pass', 'Boop'] },
  { dog: { swipeDirection: 'pass' }, expected: ['Boop'] },
  { dog: { swipeDirection: 'boop' }, expected: ['Booped'] },
  { dog: { swipeDirection: 'boop', matchId: 'match-1' }, expected: ['Message'] },
  { dog: { ownerId: 'ana' }, expected: ['Edit dog'] },
])('a profile with $dog offers $expected', async ({ dog, expected }) => {
  await openProfile(dog);

  expect(getMainActions()).toEqual(expected);
});

test('a boop that forms a match offers Message', async () => {
  await openProfile();
  server.setResponse('post', '/swipes', { matches: [buildMatch()], isGroupLimitReached: false });
  server.setResponse('get', '/dogs/{id}', buildDogProfile({ matchId: 'match-1' }));

  await pressButtons('Boop');

  expect(await screen.findByRole('button', { name: 'Message' })).toBeOnTheScreen();
});

test('the profile names the park where the dog is live', async () => {
  await openProfile({
    liveSession: { id: 'live-1', parkName: 'Denny Park', endsAt: getTimeFromNow(30) },
  });

  expect(screen.getByText(/^Live at Denny Park until/)).toBeOnTheScreen();
});

test('a live session that has ended is not shown', async () => {
  await openProfile({
    liveSession: { id: 'live-1', parkName: 'Denny Park', endsAt: getTimeFromNow(-1) },
  });

  expect(screen.queryByText(/Denny Park/)).toBeNull();
});

test("the owner's other dog opens its own profile", async () => {
  await openProfile({ otherDogs: [buildDog('Salt')] });
  server.setResponse('get', '/dogs/{id}', buildDogProfile({ id: 'salt', name: 'Salt' }));

  await pressButtons('Salt');

  await screen.findByRole('heading', { name: 'Salt' });
  expect(server.getRequests('get', '/dogs/{id}').at(-1)?.path).toBe('/dogs/salt');
});

test('the gallery has a page for each photo', async () => {
  await openProfile({ photoUrls: ['https://example.com/1.jpg', 'https://example.com/2.jpg'] });

  expect(screen.getAllByLabelText(/^Pepper, photo \d of 2$/)).toHaveLength(2);
});

describe('from a chat', () => {
  beforeEach(async () => {
    server.setResponse('get', '/dogs/{id}', buildDogProfile({ matchId: 'match-1' }));
    launchApp(device);
    await openTab('Matches');
    await pressButtons('Pepper');
    await screen.findByLabelText('Chat options');
    await pressButtons('Pepper');
  });

  test("the header opens the dog's profile", async () => {
    expect(await screen.findByText('Comes with')).toBeOnTheScreen();
  });

  test('Message returns to that chat instead of opening a second one', async () => {
    await pressButtons('Message');

    await screen.findByLabelText('Chat options');
    expect(screen.queryByText('Comes with', { includeHiddenElements: true })).toBeNull();
  });
});
