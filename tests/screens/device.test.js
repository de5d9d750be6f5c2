// The app's side of the picker, files, sharing, links and storage.
import { act, fireEvent } from '@testing-library/react-native';
import { getDocumentAsync } from 'expo-document-picker';
import { NavigationBar } from 'expo-navigation-bar';
import { shareAsync } from 'expo-sharing';
import { Keyboard, Linking, Platform } from 'react-native';
import * as engine from '../../src/engine/record/stats';
import { makePlayer, makePlayers, pastSessions, playSession } from '../support/clubs';
import { files, reads } from './fileSystem';
import { launch, screen, sees, store, stored, tab, tap, type, wait } from './phone';
import { setAppState } from './standIns/appState';

const isAndroid = Platform.OS === 'android';
const PICKED = isAndroid ? 'content://documents/list.csv' : 'file:///cache/DocumentPicker/list.csv';
const zoe = makePlayer('Zoë', { phone: '+44 7700 900101', email: 'zoe@example.com' });

async function pick(content) {
  files.set(PICKED, Buffer.from(content));
  getDocumentAsync.mockResolvedValueOnce({ canceled: false, assets: [{ uri: PICKED }] });
  await tap('Import CSV');
}

test('a picked file of any type is read as UTF-8, and only a copy is ever deleted', async () => {
  await launch();
  await pick('\ufeffname;rating\nInès;3,5');
  await tap('Confirm');
  sees('1 added, 0 updated, 0 skipped');
  expect(getDocumentAsync).toHaveBeenCalledWith({ type: '*/*', copyToCacheDirectory: !isAndroid });
  expect(stored('players')).toMatchObject([{ name: 'Inès', rating: 3.5 }]);
  expect(files.has(PICKED)).toBe(isAndroid);
});

test('a cancelled pick does nothing, and a file over 1 MB is refused unread', async () => {
  await launch();
  getDocumentAsync.mockResolvedValueOnce({ canceled: true, assets: null });
  await tap('Import CSV');
  sees('No players yet');
  reads.length = 0;
  await pick('x'.repeat(1024 * 1024 + 1));
  sees(/larger than 1 MB/);
  expect(reads).toEqual([]);
});

test('an export goes to the share sheet, and Erase all data removes it with every key', async () => {
  await launch({ players: [zoe], archived: pastSessions(makePlayers(24), 1) });
  await tap('Export CSV');
  await tap('Export CSV');
  const [uri, options] = shareAsync.mock.calls[1];
  expect(options.mimeType).toBe('text/csv');
  expect(files.get(uri).toString()).toContain(`Zoë,,zoe@example.com,"'+44 7700 900101"`);

  await tab('Settings');
  await tap('Erase all data');
  expect(screen.getByRole('button', { name: 'Erase' })).toBeDisabled();
  await type('Type ERASE to confirm', 'erase');
  await tap('Erase');
  expect([files.size, store.values.size]).toEqual([0, 0]);
  await tab('History');
  sees('No sessions yet');
});

test('Call, Text and E-mail open their links', async () => {
  const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue();
  await launch({ players: [zoe] });
  await tap(/Zoë/);
  for (const way of ['Call', 'Text', 'E-mail']) await tap(way);
  expect(openURL.mock.calls.flat()).toEqual(['tel:+447700900101', 'sms:+447700900101', 'mailto:zoe@example.com']);
});

test('a call that is cancelled on an iPhone is no failure, but a device that cannot call is', async () => {
  jest.spyOn(Linking, 'openURL').mockRejectedValue(new Error('Unable to open URL'));
  jest.spyOn(Linking, 'canOpenURL').mockResolvedValueOnce(true).mockResolvedValueOnce(false);
  await launch({ players: [zoe] });
  await tap(/Zoë/);
  await tap('Call');
  expect(screen.queryAllByText(/^No app on this device/)).toHaveLength(Number(isAndroid));
  await tap('Call');
  sees(/^No app on this device/);
});

test.each([
  ['with a tap', () => tap('Save now')],
  ['on a timer', () => wait(10_000)],
  ['as the app is left', () => act(async () => setAppState('background'))],
])('a failed save keeps the change, says so until it is saved, and is retried %s', async (_, retry) => {
  await launch();
  store.rejectWrites = true;
  await tap('Add');
  await type('Name', 'Sam');
  await tap('Save');
  sees('Could not save; try again');
  sees('default (3.0)');
  await wait(15_000);
  sees(/Changes are not saved/);

  store.rejectWrites = false;
  await retry();
  await wait();
  expect(screen.queryByText(/Changes are not saved/)).toBeNull();
  expect(stored('players')).toMatchObject([{ name: 'Sam' }]);
});

test('typing replaces a score wherever the caret is, Backspace clears it, and a sheet puts the keypad away', async () => {
  const players = makePlayers(4);
  await launch({ players, sessions: [playSession(players, { courts: 1 })] });
  const box = () => screen.getAllByLabelText(/^Score for/)[0];
  const score = () => stored('sessions')[0].rounds[0].games[0].scoreA;
  async function typeAtEnd(digits) {
    fireEvent(box(), 'focus');
    for (const digit of digits) fireEvent.changeText(box(), box().props.value + digit);
    fireEvent(box(), 'blur');
    await wait();
    return [score(), box().props.value];
  }
  expect([await typeAtEnd('9'), await typeAtEnd(''), await typeAtEnd('11')]).toEqual([
    [9, '9'],
    [9, '9'],
    [11, '11'],
  ]);
  fireEvent(box(), 'focus');
  fireEvent(box(), 'keyPress', { nativeEvent: { key: 'Backspace' } });
  await wait();
  expect(score()).toBeNull();

  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  await tap('Stats');
  expect(dismiss).toHaveBeenCalledTimes(1);
});

test('Notes leaves the scrolling to its page, and Android’s buttons follow the theme', async () => {
  await launch({ players: [zoe] });
  await tab('Settings');
  await tap('Light', 'radio');
  expect(NavigationBar.setStyle.mock.calls.flat()).toEqual(isAndroid ? ['light', 'dark'] : []);
  await tab('Players');
  await tap(/Zoë/);
  expect(screen.getByLabelText('Notes')).toHaveProp('scrollEnabled', false);
});

test('a fault in one view is contained', async () => {
  const players = makePlayers(4);
  await launch({ players, sessions: [playSession(players, { courts: 1 })] });
  const report = jest.spyOn(console, 'error').mockImplementation(() => {});
  const stats = jest.spyOn(engine, 'sessionStats').mockImplementation(() => {
    throw new Error('A fault');
  });
  await tap('Stats');
  sees('This screen stopped working');
  stats.mockRestore();
  await tap('Try again');
  sees('Ada Quill');
  report.mockReset();
});
