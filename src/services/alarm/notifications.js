// The alarm on a locked phone, where no JavaScript runs: a local notification for each one to come.
import { Linking, Platform, TurboModuleRegistry } from 'react-native';
import notifee, {
  AlarmType,
  AndroidCategory,
  AndroidDefaults,
  AndroidImportance,
  AndroidNotificationSetting,
  AndroidVisibility,
  AuthorizationStatus,
  TriggerType,
} from 'react-native-notify-kit';
import { BUZZ_EVERY_MS, BUZZ_MS, NOTIFICATION_FILES as FILES, RING_MS } from '../../config/alarm';
import { createQueue } from '../../utils/promises';
import { formatList } from '../../utils/words';

// The open app rings at zero, and has this long to call the notification off.
const HEAD_START_MS = 1000;

const BUZZING = {
  importance: AndroidImportance.HIGH,
  visibility: AndroidVisibility.PUBLIC,
  vibrationPattern: Array.from({ length: RING_MS / BUZZ_EVERY_MS }, () => [BUZZ_EVERY_MS - BUZZ_MS, BUZZ_MS]).flat(),
};
// Android fixes a channel's sound when it is made, so "Timer sound" chooses between two.
const channelFor = (sound) =>
  sound
    ? { id: 'time-up', name: 'Time is up', ...BUZZING, sound: FILES.chime }
    : { id: 'time-up-quiet', name: 'Time is up, without sound', ...BUZZING };

const idOf = (alarm) => `time-up-${alarm.at}`;
// An iPhone would drop the milliseconds.
const timeOf = (alarm) => Math.ceil((alarm.at + HEAD_START_MS) / 1000) * 1000;

// Expo Go lacks the native half, and there every call to the library throws.
const isLinked = () => Boolean(TurboModuleRegistry.get('NotifeeApiModule'));

// The library expects a handler for a notification that arrives in the background. There is nothing to do.
notifee.onBackgroundEvent(async () => {});

/**
 * What keeps a locked phone from ringing on time, or null: 'library' as in Expo Go, 'permission' that has not been
 * asked for, 'notifications' that are turned off, or Android's leave for 'exactAlarms'.
 */
export async function whatIsMissing({ sound }) {
  if (!isLinked()) return 'library';
  const { authorizationStatus, android } = await notifee.getNotificationSettings();
  if (authorizationStatus === AuthorizationStatus.NOT_DETERMINED) return 'permission';
  if (authorizationStatus === AuthorizationStatus.DENIED) return 'notifications';
  if (await notifee.isChannelBlocked(channelFor(sound).id)) return 'notifications';
  return android.alarm === AndroidNotificationSetting.DISABLED ? 'exactAlarms' : null;
}

const WAYS_TO_ASK = {
  permission: () => notifee.requestPermission({ badge: false, carPlay: false }),
  notifications: () => (Platform.OS === 'ios' ? Linking.openSettings() : notifee.openNotificationSettings()),
  exactAlarms: () => notifee.openAlarmPermissionSettings(),
};

/** Shows the system's question, or opens the page of its settings that has the switch. */
export const askFor = async (missing) => WAYS_TO_ASK[missing]();

// Without leave for exact alarms Android still notifies, though perhaps late.
const mayNotify = async (options) => [null, 'exactAlarms'].includes(await whatIsMissing(options));

// On Android the library reads a notification's words as HTML.
const plainText = (text) => (Platform.OS === 'android' ? text.replace(/&/g, '&amp;').replace(/</g, '&lt;') : text);

async function notifyOf(alarm, { sound }) {
  const channel = channelFor(sound);
  // Before Android 8 there are no channels, and the notification itself says how to ring.
  const { id: channelId, name, ...ringing } = channel;
  await notifee.createChannel(channel);
  await notifee.createTriggerNotification(
    {
      id: idOf(alarm),
      title: 'Time is up',
      body: plainText(formatList(alarm.courts)),
      android: {
        ...ringing,
        channelId,
        category: AndroidCategory.ALARM,
        defaults: [AndroidDefaults.LIGHTS],
        smallIcon: FILES.smallIcon,
        lightUpScreen: true,
      },
      // An iPhone vibrates only for a notification that has a sound, so a quiet one plays silence.
      ios: { sound: `${sound ? FILES.chime : FILES.silence}.wav` },
    },
    { type: TriggerType.TIMESTAMP, timestamp: timeOf(alarm), alarmManager: { type: AlarmType.SET_ALARM_CLOCK } },
  );
}

const scheduled = new Set();
const jobs = createQueue();

/** One job at a time, in order. After a failure the open app still rings, and the next match starts afresh. */
const inTurn = (job) => jobs.inTurn(job).catch(() => false);

/** Leaves the phone with exactly these alarms to come, and none ringing or on show. */
export const matchAlarms = (alarms, options) =>
  inTurn(async () => {
    if (!isLinked()) return;
    scheduled.clear();
    const wanted = (await mayNotify(options)) ? alarms : [];
    const wantedIds = wanted.map(idOf);
    for (const id of await notifee.getTriggerNotificationIds()) {
      if (!wantedIds.includes(id)) await notifee.cancelTriggerNotification(id);
    }
    await notifee.cancelDisplayedNotifications();
    // Even one that is listed is set again, because a force-stop on Android drops the alarm and keeps the listing.
    await Promise.allSettled(wanted.map((alarm) => notifyOf(alarm, options).then(() => scheduled.add(idOf(alarm)))));
  });

/** Whether the phone has already rung for this alarm. Ask before the next match, which forgets it. */
export async function hasNotified(alarm, options) {
  if (Date.now() < timeOf(alarm)) return false;
  return inTurn(
    async () =>
      scheduled.has(idOf(alarm)) &&
      (await mayNotify(options)) &&
      !(await notifee.getTriggerNotificationIds()).includes(idOf(alarm)),
  );
}
