/** For each thing that can keep a locked phone from ringing: what Settings says, and the question that fixes it. */
export const MISSING = {
  permission: {
    question: 'Allow notifications, so that the timer rings when the phone is locked?',
    notice: 'The alarm cannot ring on a locked phone until you allow notifications.',
    fix: 'Allow notifications',
  },
  notifications: {
    question: 'Turn on notifications, so that the timer rings when the phone is locked?',
    notice: 'Notifications are turned off for this app, so the alarm cannot ring on a locked phone.',
    fix: 'Open notification settings',
  },
  exactAlarms: {
    question: 'Allow “Alarms & reminders”, so that a locked phone rings on time?',
    notice: 'A locked phone may ring minutes late until you allow “Alarms & reminders”.',
    fix: 'Open alarm settings',
  },
  library: {
    notice: 'In Expo Go the alarm cannot ring on a locked phone. Leave the app open, or install a build of it.',
  },
  nativeApp: {
    notice: 'In a browser the alarm cannot ring on a locked phone. Leave the app open while a timer runs.',
  },
};
