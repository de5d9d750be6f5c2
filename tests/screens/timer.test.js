import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import * as wording from '../../src/components/session/wording';
import { screen, sees, tap, wait, within } from './phone';
import { jump, startTimers } from './pocket';

const clocks = () =>
  screen.getAllByLabelText(/the clock on/).map((clock) => within(clock).getByRole('timer').props.children);

test('it counts down, pauses and resets, and holds the screen on only while it runs', async () => {
  await startTimers();
  await wait(10_000);
  expect(activateKeepAwakeAsync).toHaveBeenCalledTimes(1);
  expect(deactivateKeepAwake).not.toHaveBeenCalled();
  await tap('Pause');
  await wait(30_000);
  expect(clocks()).toEqual(['0:50', '0:50']);
  expect(deactivateKeepAwake).toHaveBeenCalledTimes(1);

  await tap('Start the clock on Court 2');
  await wait(5500);
  expect(clocks()).toEqual(['0:50', '0:45']);
  await tap('Reset');
  expect(clocks()).toEqual(['1:00', '1:00']);
});

test('a tick draws nothing but the clock', async () => {
  await startTimers();
  const cardDrawn = jest.spyOn(wording, 'gameSentence');
  await wait(3500);
  sees('0:57');
  expect(cardDrawn).not.toHaveBeenCalled();
  await tap('Pause');
  expect(cardDrawn).toHaveBeenCalled();
});

test('it keeps time in the background', async () => {
  await startTimers();
  jump(40_000);
  await wait(250);
  expect(clocks()).toEqual(['0:20', '0:20']);
  jump(600_000);
  await wait(250);
  expect(clocks()).toEqual(['Time is up', 'Time is up']);
});

test('it runs on when the device’s clock is set back an hour', async () => {
  await startTimers();
  await wait(10_000);
  jump(-3_600_000);
  await wait(5500);
  expect(clocks()).toEqual(['0:45', '0:45']);
});
