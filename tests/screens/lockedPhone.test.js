// The alarm as a notification: what is scheduled, and the permissions that it needs.
import { Linking, Platform } from 'react-native';
import { makePlayers, playSession } from '../support/clubs';
import { launch, nextRound, restart, screen, sees, tab, tap, type, wait } from './phone';
import {
  jump,
  lock,
  openRound,
  players,
  pocket,
  rings,
  scheduled,
  sign,
  startTimers,
  today,
  unlock,
  zeros,
} from './pocket';
import { notifications } from './standIns/notifications';

const BOTH = ['Court 1 and Court 2'];
const { native } = notifications;
const isAndroid = Platform.OS === 'android';
const question = () => screen.queryByText(/so that .*\?$/)?.props.children;

function expectSetJustAfterZero() {
  const [{ trigger }] = notifications.pending();
  expect(trigger.timestamp - zeros()[0]).toBeGreaterThanOrEqual(1000);
  expect(trigger.timestamp - zeros()[0]).toBeLessThan(2000);
}

describe('with everything allowed', () => {
  test('one exact notification names the courts and no player', async () => {
    await startTimers();
    expect(question()).toBeUndefined();
    expect(notifications.pending()).toMatchObject([
      { notification: { title: 'Time is up', body: BOTH[0] }, trigger: { alarmManager: { type: 4 } } },
    ]);
    expectSetJustAfterZero();
    const everything = JSON.stringify(notifications.pending());
    expect(players.filter(({ id, name }) => everything.includes(id) || everything.includes(name))).toEqual([]);
  });

  test('it rings in the pocket, and opening the app clears it and does not ring again', async () => {
    await startTimers();
    await lock();
    // Android runs the app's timers while the library handles the delivery.
    await wait(65_000);
    expect(notifications.showing()).toHaveLength(1);
    await unlock();
    expect(notifications.showing()).toEqual([]);
    expect(sign()).toBe('Time is up on Court 1 and Court 2');
    expect(rings()).toEqual([0, 1]);
  });

  test('unlocked between zero and the notification, it rings in the app alone', async () => {
    await startTimers();
    await pocket(60_300);
    await wait(5000);
    expect(rings()).toEqual([1, 0]);
  });

  test('Timer sound chooses between the chime and vibration alone', async () => {
    const sound = () => {
      const { android, ios } = notifications.pending()[0].notification;
      return isAndroid ? notifications.channels.get(android.channelId).sound : ios.sound;
    };
    await startTimers();
    expect(sound()).toBe(isAndroid ? 'time_up' : 'time_up.wav');
    await tab('Settings');
    await tap('Timer sound', 'switch');
    expect(scheduled()).toEqual(BOTH);
    expect(sound()).toBe(isAndroid ? undefined : 'silence.wav');
  });

  test('a court’s name stays text where a notification is read as HTML', async () => {
    const session = playSession(players, { courts: 1, ...today() });
    await launch({ players, sessions: [{ ...session, courts: [{ ...session.courts[0], name: '<b>A&B' }] }] });
    await tap('Start timer');
    expect(scheduled()).toEqual([isAndroid ? '&lt;b>A&amp;B' : '<b>A&B']);
  });
});

describe('what is scheduled follows the session', () => {
  async function endSession() {
    await tap('End session');
    await tap('End session');
  }
  async function undoRound() {
    await tap('More');
    await tap('Undo round 2');
    await tap('Undo');
  }
  async function erase() {
    await tab('Settings');
    await tap('Erase all data');
    await type(/ERASE/, 'ERASE');
    await tap('Erase');
  }

  test.each([
    ['a pause', () => tap('Pause')],
    ['a reset', () => tap('Reset')],
    ['a Confirm', nextRound],
    ['undoing the round', undoRound],
    ['the end of the session', endSession],
    ['an erase', erase],
  ])('%s leaves nothing to ring', async (_, change) => {
    await startTimers({ rounds: 2 });
    await wait(5000);
    expect(scheduled()).toEqual(BOTH);
    await change();
    expect(scheduled()).toEqual([]);
    await pocket(70_000);
    expect(rings()).toEqual([0, 0]);
  });

  test('a pause on one court, and its end, move only that court’s alarm', async () => {
    await startTimers();
    await tap('Pause the clock on Court 2');
    expect(scheduled()).toEqual(['Court 1']);
    await wait(20_000);
    await tap('Start the clock on Court 2');
    await pocket(45_000);
    expect(scheduled()).toEqual(['Court 2']);
    await pocket(20_000);
    expect(rings()).toEqual([0, 2]);
  });

  test('undoing a reset brings the alarm back', async () => {
    await startTimers();
    await wait(5000);
    await tap('Reset');
    await tap('Undo');
    expect(scheduled()).toEqual(BOTH);
    expectSetJustAfterZero();
  });

  test('a score and a preview do not reach the phone', async () => {
    await startTimers();
    await type(/^Score/, '7');
    await tap('Next round');
    expect(native.createTriggerNotification).toHaveBeenCalledTimes(1);
    expect(scheduled()).toEqual(BOTH);
  });

  test('a restart sets again what a force-stop dropped', async () => {
    await startTimers();
    notifications.forceStop();
    await restart(10_000);
    expect(scheduled()).toEqual(BOTH);
    await pocket(55_000);
    expect(rings()).toEqual([0, 1]);
  });

  test('it rings with the app closed, and not again when that opens', async () => {
    await startTimers();
    await restart(65_000);
    expect(sign()).toBeDefined();
    expect(notifications.showing()).toEqual([]);
    expect(rings()).toEqual([0, 1]);
  });

  test('in rolling play, Finished calls off one court’s alarm, Start sets one, and Undo takes each back', async () => {
    const crowd = makePlayers(16);
    const session = playSession(crowd, { courts: 2, rounds: 0, rolling: true, gameMinutes: 1, ...today() });
    await launch({ players: crowd, sessions: [session] });
    await tap(/^Start Court/);
    expect(scheduled()).toEqual(BOTH);
    await wait(20_000);

    await tap('Finished on Court 1');
    expect(scheduled()).toEqual(['Court 2']);
    await tap('Undo');
    expect(scheduled()).toEqual(BOTH);

    await tap('Finished on Court 1');
    await tap(/^Start Court/);
    expect(scheduled()).toEqual(['Court 2', 'Court 1']);
    await tap('Undo');
    expect(scheduled()).toEqual(['Court 2']);

    await tap(/^Start Court/);
    await wait(45_000);
    expect(sign()).toBe('Time is up on Court 2');
    await tap('Finished on Court 2');
    expect(sign()).toBeUndefined();
    await tap('Undo');
    await pocket(20_000);
    expect(sign()).toBe('Time is up on Court 2 and Court 1');
    expect(rings()).toEqual([1, 1]);
  });
});

describe('permission', () => {
  test('it is asked for with the first timer, which runs meanwhile', async () => {
    notifications.set({ permission: 'unasked' });
    await openRound();
    expect(question()).toBeUndefined();
    await tap('Start timer');
    await wait(10_500);
    sees('0:50');
    expect(question()).toBe('Allow notifications, so that the timer rings when the phone is locked?');
    expect(native.requestPermission).not.toHaveBeenCalled();
    expect(scheduled()).toEqual([]);

    await tap('Allow');
    expect(question()).toBeUndefined();
    expectSetJustAfterZero();
  });

  test.each([
    ['Not now', 'Allow notifications'],
    ['Allow', 'Open notification settings'],
  ])('after "%s" and no yes, it is not asked again, the timer works, and Settings helps', async (answer, fix) => {
    notifications.set({ permission: 'unasked', answer: 'refused' });
    await startTimers();
    await tap(answer);
    await restart();
    await nextRound();
    await tap('Start timer');
    expect(question()).toBeUndefined();
    expect(scheduled()).toEqual([]);
    await wait(61_000);
    expect(rings()).toEqual([1, 0]);

    await tab('Settings');
    sees(/cannot ring on a locked phone/);
    await tap(fix);
    const opener = isAndroid ? native.openNotificationSettings : Linking.openSettings;
    expect(opener).toHaveBeenCalledTimes(answer === 'Allow' ? 1 : 0);
    expect(native.requestPermission).toHaveBeenCalledTimes(1);
  });

  test('given in the phone’s settings mid-game, it takes effect on the return', async () => {
    notifications.set({ permission: 'refused' });
    await startTimers({ settings: { alarmAsked: true } });
    await tab('Settings');
    await lock();
    notifications.set({ permission: 'granted' });
    await unlock();
    sees(/also rings on a locked phone/);
    expect(scheduled()).toEqual(BOTH);
  });

  const withdrawals = [{ permission: 'refused' }, ...(isAndroid ? [{ channelsOff: true }] : [])];
  test.each(withdrawals)('withdrawn mid-game (%j), the app rings on the return', async (withdrawal) => {
    await startTimers({ settings: { alarmAsked: true } });
    await tab('Settings');
    await lock();
    notifications.set(withdrawal);
    jump(70_000);
    await unlock();
    expect(rings()).toEqual([1, 0]);
    sees(/^Notifications are turned off/);
  });

  test('without it, a return long after zero shows the sign and does not ring', async () => {
    notifications.set({ permission: 'refused' });
    await startTimers();
    await pocket(600_000);
    expect(sign()).toBeDefined();
    expect(rings()).toEqual([0, 0]);
  });

  test('in Expo Go nothing is asked, the timer works, and Settings says why', async () => {
    notifications.removeModule();
    await startTimers();
    expect(question()).toBeUndefined();
    await pocket(70_000);
    expect(rings()).toEqual([1, 0]);
    await tab('Settings');
    sees(/^In Expo Go/);
    expect(Object.values(native).flatMap((call) => call.mock?.calls ?? [])).toEqual([]);
  });

  test('if scheduling fails, the app rings on the return', async () => {
    await openRound();
    native.createTriggerNotification.mockRejectedValueOnce(new Error('The database is full'));
    await tap('Start timer');
    await pocket(70_000);
    expect(rings()).toEqual([1, 0]);
  });
});

if (isAndroid) {
  describe('Android’s leave for exact alarms', () => {
    test('it is the second half of the question', async () => {
      notifications.set({ permission: 'unasked', exactAlarms: false });
      await startTimers();
      await tap('Allow');
      expect(question()).toMatch(/Alarms & reminders/);
      expect(scheduled()).toEqual(BOTH);
      await tap('Allow');
      expect(question()).toBeUndefined();
      await tab('Settings');
      await tap('Open alarm settings');
      expect(native.openAlarmPermissionSettings).toHaveBeenCalledTimes(2);
    });

    test('without it, a notification that is late gives way to the app’s own alarm', async () => {
      notifications.set({ exactAlarms: false, inexactLateMs: 120_000 });
      await startTimers();
      await pocket(70_000);
      await pocket(300_000);
      expect(rings()).toEqual([1, 0]);
    });
  });
}
