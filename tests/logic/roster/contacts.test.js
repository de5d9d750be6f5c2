import { contactLinks, groupContacts } from '../../../src/roster/index.js';
import { makePlayer, makePlayers } from '../../support/clubs.js';

test.each([
  ['(555) 010-1234 ext. 5', '5550101234'],
  ['+1 (555) 010-1234', '+15550101234'],
  ['+44 (0)7700 900101', '+447700900101'],
  ['(+44) 7700 900101', '+447700900101'],
  ['+ 44 7700 900123', '+447700900123'],
  ['0044 7700 900123', '00447700900123'],
  ['+7 912 555 01-02', '+79125550102'],
  ['0171/555 0199', '01715550199'],
  ['+49 171 / 555 0199', '+491715550199'],
  ['555‑010‑1234', '5550101234'],
  ['０９０－５５５０－１２３４', '09055501234'],
  ['٠٥٠ ٥٥٥ ٠١٢٣', '0505550123'],
  ['(cell) 555-010-1234', '5550101234'],
  ['Flat 221: 555-010-1234', '5550101234'],
  ['07700 900123 (9-5)', '07700900123'],
  ['07700 900123 9-5', '07700900123'],
  ['07700 900123 6pm onwards', '07700900123'],
  ['555 0101 / 555 0102', '5550101'],
  ['555 0101 555 0102', '5550101'],
  ['07700 900123 07700 900456', '07700900123'],
  ['+44 7700 900123 020 7946 0000', '+447700900123'],
  ['(555) 010-1234 (555) 010-9999', '5550101234'],
  ['06 55 01 02 03 06 55 01 02 04', '0655010203'],
  ['555-010-1234 555-010-5678 555-010-9999', '5550101234'],
  ['555 0101?body=hello', '5550101'],
  ['home 01632 960111, mobile 07700 900555', '07700900555'],
  ['01632 960111, mob 07700 900555', '07700900555'],
  ['01632 960111 (home), 07700 900555', '07700900555'],
  ['555 0101 (work) / 555 0102 (cell)', '5550102'],
  ['07700 900555 mobile, 01632 960111 home', '07700900555'],
  ['H: 555 0101 M: 555 0102', '5550102'],
  ['x1234', null],
  ['Room 221', null],
  ['4.47701E+11', null],
  ['javascript:alert(1)', null],
  ['ask Bo', null],
])('the phone %s dials %s', (phone, number) => {
  expect(contactLinks({ phone, email: null })).toEqual({
    call: number && `tel:${number}`,
    text: number && `sms:${number}`,
    email: null,
  });
});

test('an address cannot add headers to its link, and a damaged one has no link', () => {
  const player = { phone: null, email: 'a?bcc=x&y@example.com' };
  expect(contactLinks(player).email).toBe('mailto:a%3Fbcc%3Dx%26y@example.com');
  expect(groupContacts([player]).email.links[0].url).toBe('mailto:?bcc=a%3Fbcc%3Dx%26y@example.com');
  expect(contactLinks({ phone: null, email: 'a\ud83d@example.com' }).email).toBeNull();
});

describe('a group', () => {
  const group = [
    makePlayer('Ada', { phone: '07700 900111', email: 'quills@example.com' }),
    makePlayer('Max', { phone: '+44 7700 900111', email: 'quills@example.com' }),
    makePlayer('Bo', { phone: '555 0102' }),
    makePlayer('Cy', { phone: 'ask Bo', email: 'cy@example.com' }),
  ];

  test('is reached once at each number and address, and those with none are named', () => {
    expect(groupContacts(group)).toEqual({
      text: {
        links: [{ url: 'sms:+447700900111;5550102', count: 2 }],
        count: 2,
        copy: '+447700900111, 5550102',
        missing: [group[3]],
      },
      email: {
        links: [{ url: 'mailto:?bcc=quills@example.com,cy@example.com', count: 2 }],
        count: 2,
        copy: 'quills@example.com, cy@example.com',
        missing: [group[2]],
      },
    });
    expect(groupContacts(group, { apple: true }).text.links[0].url).toBe('sms://open?addresses=+447700900111,5550102');
    expect(groupContacts([makePlayer('Di')]).text.links).toEqual([]);
  });

  test('too large for one link gets several, which hold everyone once', () => {
    const players = makePlayers(205, { detailed: true });
    const { text, email } = groupContacts(players);
    expect(text.links.map(({ count }) => count)).toEqual([...Array(10).fill(20), 5]);
    expect(email.links.map(({ url }) => url.length <= 1800)).toEqual([true, true, true]);
    expect(email.links.flatMap(({ url }) => new URL(url).searchParams.get('bcc').split(','))).toEqual(
      players.map((player) => player.email),
    );
  });
});
