import { act, fireEvent, screen, waitFor, within } from '@testing-library/react-native';
import { Image } from 'expo-image';

import { Icon } from '@/components/ui/Icon';
import { Photo } from '@/components/ui/Photo';
import {
  findCard,
  launchApp,
  pressButtons,
  restartApp,
  swipeCard,
} from '@/test-support/app-driver';
import { buildCard, buildDeck, buildDogProfile, buildProfile } from '@/test-support/builders';
import { tapCard } from '@/test-support/card-gestures';
import { device, NOT_FOUND_ERROR, server, setUpStubApp } from '@/test-support/stub-app';
import type { DeckCard } from '@/types/api';

setUpStubApp();

const HINT_TEXT = /^Swipe right to boop/;

function launchWithCard(overrides: Partial<DeckCard> = {}) {
  server.setResponse('get', '/deck', buildDeck(buildCard('Pepper', overrides), buildCard('Mochi')));
  server.setResponse('post', '/swipes', { matches: [], isGroupLimitReached: false });
  launchApp(device);
  return findCard('Pepper');
}

test('a card shows the play styles', async () => {
  const card = await launchWithCard({ playStyles: ['shy', 'needs_space'] });

  expect(card).toHaveTextContent(/Shy.*Needs space/);
});

test.each([
  ['walker', /Walker/],
  ['rescue', /Rescue/],
] as const)('the card of a %s has a badge', async (accountType, expectedText) => {
  expect(await launchWithCard({ accountType })).toHaveTextContent(expectedText);
});

test("a card's label includes the badge and the play styles", async () => {
  const card = await launchWithCard({ accountType: 'rescue', playStyles: ['shy'] });

  expect(card).toHaveAccessibleName('Pepper. Female · 2 km away. Rescue. Shy');
});

test('a card shows miles if they are selected', async () => {
  server.setResponse('get', '/me', buildProfile({ distanceUnit: 'mi' }));

  expect(await launchWithCard({ distanceKm: 8 })).toHaveTextContent(/5 mi away/);
});

test('a card is removed if its profile is not found', async () => {
  server.setError('get', '/dogs/{id}', 404, NOT_FOUND_ERROR);
  const card = await launchWithCard();

  tapCard('pepper');

  await waitFor(() => expect(card).not.toBeOnTheScreen());
});

describe('photos', () => {
  async function launchWithPhotos() {
    const card = await launchWithCard({ photoUrls: ['first.jpg', 'second.jpg', 'third.jpg'] });
    const layout = { y: 400, width: 300 };
    fireEvent(within(card).getByText('Pepper'), 'layout', { nativeEvent: { layout } });
    // The gesture handler receives its new callbacks asynchronously.
    return findCard('Pepper');
  }

  test.each([
    ['right', 'second.jpg', 250],
    ['left', 'third.jpg', 50],
  ])('a tap on the %s side shows %s', async (_side, expectedUrl, x) => {
    const card = await launchWithPhotos();

    tapCard('pepper', { x, y: 100 });

    await waitFor(() => expect(card.findByType(Photo).props.url).toBe(expectedUrl));
  });

  test.each([
    ['center', { x: 150, y: 100 }],
    ['name', { x: 50, y: 410 }],
  ])('a tap on the %s opens the profile', async (_area, position) => {
    server.setResponse('get', '/dogs/{id}', buildDogProfile({ description: 'Loves puddles.' }));
    await launchWithPhotos();

    tapCard('pepper', position);

    expect(await screen.findByText('Loves puddles.')).toBeOnTheScreen();
  });

  test('a photo that has not loaded shows a placeholder', async () => {
    const card = await launchWithCard();

    expect(card.findByType(Photo).findByType(Icon).props.name).toBe('paw');
  });

  test('the first photo of every cached card is prefetched', async () => {
    const cards = Array.from({ length: 20 }, (_, index) => buildCard(`dog-${index}`));
    server.setResponse('get', '/deck', buildDeck(...cards));

    launchApp(device);

    const expectedUrls = cards.map((card) => card.photoUrl);
    await waitFor(() =>
      expect(jest.spyOn(Image, 'prefetch')).toHaveBeenCalledWith(expectedUrls, 'disk'),
    );
  });
});

describe('hint', () => {
  test('a dismissed hint does not return after a restart', async () => {
    await launchWithCard();
    await pressButtons('Dismiss hint');

    restartApp(device);

    await findCard('Pepper');
    expect(screen.queryByText(HINT_TEXT)).toBeNull();
  });

  test('the first swipe dismisses the hint', async () => {
    await launchWithCard();
    const hint = screen.getByText(HINT_TEXT);

    await swipeCard('Pepper', 'Boop');

    await waitFor(() => expect(hint).not.toBeOnTheScreen());
  });
});

describe('undo', () => {
  test('an undone pass can be replaced by a boop', async () => {
    await launchWithCard();
    await swipeCard('Pepper', 'Pass');

    await pressButtons('Undo pass');
    await swipeCard('Pepper', 'Boop');

    await waitFor(() =>
      expect(server.getRequests('post', '/swipes').map(({ body }) => body)).toMatchObject([
        { dogId: 'pepper', direction: 'pass' },
        { dogId: 'pepper', direction: 'boop' },
      ]),
    );
  });

  test("blocking a restored card's owner removes the card", async () => {
    server.setResponse('get', '/dogs/{id}', buildDogProfile());
    server.setEmptyResponse('post', '/blocks');
    await launchWithCard();
    server.setResponse('get', '/deck', buildDeck(buildCard('Mochi')));
    await swipeCard('Pepper', 'Pass');
    await pressButtons('Undo pass');
    const card = await findCard('Pepper');
    tapCard('pepper');

    await pressButtons('Block Ben');

    await waitFor(() => expect(card).not.toBeOnTheScreen());
  });

  test('the restored card ignores the second tap of a double tap on Undo', async () => {
    await launchWithCard();
    await swipeCard('Pepper', 'Pass');
    const clockSpy = jest.spyOn(performance, 'now').mockReturnValue(performance.now());
    const nativeEvent = { pageX: 100, pageY: 400 };
    fireEvent.press(screen.getByRole('button', { name: 'Undo pass' }), { nativeEvent });
    await findCard('Pepper');

    await act(async () => tapCard('pepper', { absoluteX: 100, absoluteY: 400 }));
    clockSpy.mockImplementation(Date.now);

    expect(screen.queryByRole('button', { name: 'Back' })).toBeNull();
  });

  test('the pass on the last card can be undone', async () => {
    await launchWithCard();
    await swipeCard('Pepper', 'Boop');
    server.setResponse('get', '/deck', buildDeck());
    await swipeCard('Mochi', 'Pass');
    await screen.findByText(/^No more dogs/);

    await pressButtons('Undo pass');

    expect(await findCard('Mochi')).toBeOnTheScreen();
  });
});
