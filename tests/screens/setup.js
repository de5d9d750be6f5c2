// Stand-ins for what needs a phone. Each follows the library's source for the calls that the app makes.
import { resetAppState } from './standIns/appState';
import { speaker } from './standIns/audio';
import { notifications } from './standIns/notifications';

jest.mock('@react-native-async-storage/async-storage', () => {
  const { MemoryStore } = require('../support/memoryStore');
  return { __esModule: true, default: new MemoryStore() };
});
jest.mock('expo-file-system', () => require('./fileSystem'));
jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}) }));
jest.mock('expo-haptics', () => ({
  NotificationFeedbackType: { Error: 'error' },
  notificationAsync: jest.fn(async () => {}),
}));
jest.mock('expo-keep-awake', () => ({
  activateKeepAwakeAsync: jest.fn(async () => {}),
  deactivateKeepAwake: jest.fn(async () => {}),
}));
jest.mock('expo-navigation-bar', () => ({ NavigationBar: { setStyle: jest.fn() } }), { virtual: true });
jest.mock('expo-audio', () => require('./standIns/audio'));
jest.mock('react-native-worklets', () => require('react-native-worklets/src/mock'));
jest.mock('expo-crypto', () => {
  const random = require('../../src/utils/random').randomFromSeed(1);
  return {
    randomUUID: () => require('../support/clubs').idFrom(random),
    getRandomValues: (array) => array.map(() => random() * 2 ** 32),
  };
});
jest.mock('expo-font', () => ({ isLoaded: () => true, loadAsync: async () => {} }));
jest.mock('react-native-safe-area-context', () => require('react-native-safe-area-context/jest/mock').default);

// Nothing has a size under Jest, so a list is given a tall window and short rows.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const box = (height) => () => ({ x: 0, y: 0, width: 390, height });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: box(2000),
    measureFirstChildLayout: box(2000),
    measureItemLayout: box(60),
  };
});

let consoleError;

beforeEach(() => {
  jest.useFakeTimers({ now: new Date('2027-01-05T19:00:00Z') });
  jest.clearAllMocks();
  resetAppState();
  speaker.reset();
  notifications.reset();
  consoleError = jest.spyOn(console, 'error');
});

afterEach(() => {
  expect(consoleError).not.toHaveBeenCalled();
});
