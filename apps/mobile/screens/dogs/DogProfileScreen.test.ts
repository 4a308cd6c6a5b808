import { fireEvent, screen } from '@testing-library/react-native';

import {
  fillField,
  findCard,
  launchApp,
  pressButtons,
  pressOption,
} from '@/test-support/app-driver';
import {
  buildCard,
  buildDeck,
  buildDog,
  buildDogProfile,
  buildProfile,
} from '@/test-support/builders';
import { device, server, setUpStubApp } from '@/test-support/stub-app';
import type { DogProfile } from '@/types/api';

setUpStubApp();

async function openProfile(overrides: Partial<DogProfile> = {}) {
  server.setResponse('get', '/deck', buildDeck(buildCard('Pepper')));
  server.setResponse('get', '/dogs/{id}', buildDogProfile(overrides));
  server.setResponse('post', '/reports', {
    id: 'report-1',
    reportedId: 'ben',
    reason: 'other',
    detail: null,
    state: 'open',
  });
  launchApp(device);
  fireEvent(await findCard('Pepper'), 'accessibilityTap');
}

test("health facts are labelled as the owner's statement", async () => {
  await openProfile({ isVaccinated: true });

  expect(await screen.findByText(/As stated by the owner/)).toBeOnTheScreen();
});

test("both dogs' traits are shown side by side", async () => {
  server.setResponse(
    'get',
    '/me',
    buildProfile({
      dogs: [buildDog('Biscuit', { personalityType: 'cuddler', quizVector: [1, 4, 0, 0, 0] })],
    }),
  );

  await openProfile({
    personalityType: 'explorer',
    quizVector: [3, 2, 0, 0, 0],
    compatibility: 92,
  });

  expect(
    await screen.findByRole('progressbar', { name: 'Explorer: Pepper' }),
  ).toHaveAccessibilityValue({ now: 3 });
  expect(screen.getByRole('progressbar', { name: 'Explorer: Biscuit' })).toHaveAccessibilityValue({
    now: 1,
  });
});

test('a viewer without a quiz result is invited to take the quiz', async () => {
  await openProfile({ personalityType: 'explorer', quizVector: [3, 2, 0, 0, 0] });

  expect(
    await screen.findByRole('button', { name: 'Take the quiz to see how Biscuit compares' }),
  ).toBeOnTheScreen();
});

test('one tap reports the owner with the reason "other"', async () => {
  await openProfile();

  await pressButtons('Report Ben');

  expect((await server.waitForRequest('post', '/reports')).body).toEqual({
    reportedId: 'ben',
    reason: 'other',
  });
});

test('a reason and a detail can be added to the report afterwards', async () => {
  server.setEmptyResponse('patch', '/reports/{id}');
  await openProfile();
  await pressButtons('Report Ben');

  await pressOption('Fake profile');
  await fillField('What happened?', 'Stock photos');
  await pressButtons('Add to report');

  expect(await server.waitForRequest('patch', '/reports/{id}')).toMatchObject({
    path: '/reports/report-1',
    body: { reason: 'fake', detail: 'Stock photos' },
  });
});
