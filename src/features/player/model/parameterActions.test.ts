import { measureFrequencyHz, sliceMs } from '../../../../test/audio/measureOutput';
import { openTestPlayer } from '../../../../test/player/testPlayer';

test('setPitch transposes the output', async () => {
  const { player, services } = await openTestPlayer();
  player.setPitch({ semitones: 12 });
  player.startPlayback();

  const { left } = await services.audioOutput.advanceTime(800);

  expect(measureFrequencyHz(sliceMs(left, 400))).toBeCloseTo(880, 0);
});

test('reaching +36 st removes positive cents', async () => {
  const { player } = await openTestPlayer();
  player.setPitch({ semitones: 35, cents: 20 });

  player.stepSemitones(1);

  expect(player.store.getState().settings).toMatchObject({ semitones: 36, cents: 0 });
});

test('setPitch replaces +2 st +50 ct with the equal shift +3 st −50 ct', async () => {
  const { player } = await openTestPlayer();
  player.setPitch({ semitones: 2, cents: 50 });

  player.setPitch({ semitones: 3, cents: -50 });

  expect(player.store.getState().settings).toMatchObject({ semitones: 3, cents: -50 });
});

test('restoreSpeed returns to the last non-zero speed', async () => {
  const { player } = await openTestPlayer();
  player.setSpeed(0.75);
  player.setSpeed(0);

  player.restoreSpeed();

  expect(player.store.getState().settings.speed).toBe(0.75);
});

test('restoreSpeed returns to the speed from before a drag to 0', async () => {
  const { player } = await openTestPlayer();
  player.setSpeed(0.02, 0.8);
  player.setSpeed(0, 0.8);

  player.restoreSpeed();

  expect(player.store.getState().settings.speed).toBe(0.8);
});

test.each([
  [0.6, 'step'],
  [1, 'detent'],
  [0, 'impact'],
])('speed %d plays the %s haptic', async (speed, expectedKind) => {
  const { player, services } = await openTestPlayer();
  player.setSpeed(0.5);

  player.setSpeed(speed);

  expect(services.haptics.playHaptic).toHaveBeenLastCalledWith(expectedKind);
});
