import { screen } from '@testing-library/react-native';
import { createTestApp } from '../../../test/createTestApp';
import { importTestTrack } from '../../../test/importTestTrack';
import { pressButton } from '../../../test/pressButton';
import { renderAppRoute } from '../../../test/renderInApp';

function mockFailingComponent() {
  throw new Error('injected');
}

jest.mock('../settings/AboutSection', () => ({ AboutSection: mockFailingComponent }));
jest.mock('../../ui/ButtonRow', () => ({ ButtonRow: mockFailingComponent }));

beforeEach(() => jest.spyOn(console, 'error').mockImplementation(() => undefined));

test('a screen that always throws leads back to the Library', async () => {
  await renderAppRoute(await createTestApp(), '/');
  await pressButton('Settings');

  await pressButton('Go to Library');

  expect(await screen.findByText('No audio yet')).toBeOnTheScreen();
});

test('a link to a screen that always throws leads to the Library', async () => {
  await renderAppRoute(await createTestApp(), '/settings');

  await pressButton('Go to Library');

  expect(await screen.findByText('No audio yet')).toBeOnTheScreen();
});

test('a dialog that throws leads back to the Library', async () => {
  const app = await createTestApp();
  await importTestTrack(app, { name: 'Waltz' });
  await renderAppRoute(app, '/');
  await pressButton('Options for Waltz');
  await pressButton('Delete');

  await pressButton('Go to Library');

  expect(await screen.findByText('Waltz')).toBeOnTheScreen();
});

test('a render error pauses playback', async () => {
  const app = await createTestApp();
  await app.player.openTrack((await importTestTrack(app)).id);
  app.player.startPlayback();

  await renderAppRoute(app, '/settings');

  expect(app.player.store.getState().isPlaying).toBe(false);
});
