// Links that open the phone's dialler, messages and mail. Nothing but numbers and addresses gets into them.
import { memoize } from '../utils/memoize.js';
import { readEmail } from './fields.js';
import { isInternational, nationalPart, numberOf } from './phones.js';

// Many networks refuse a text to more people than this.
const MAX_TEXT_RECIPIENTS = 20;
// Some mail programs cut a link at about 2,000 characters.
const MAX_MAIL_LINK_LENGTH = 1800;

const addressOf = memoize(({ email }) => email && readEmail(email).value);
const encodeAddress = (address) => address.split('@').map(encodeURIComponent).join('@');

/** { call, text, email }, each a link or null. */
export function contactLinks(player) {
  const [number, address] = [numberOf(player), addressOf(player)];
  return {
    call: number ? `tel:${number}` : null,
    text: number ? `sms:${number}` : null,
    email: address ? `mailto:${encodeAddress(address)}` : null,
  };
}

/** As few links as hold all the recipients, none with more than `most` of them or longer than `longest`. */
function linksTo(recipients, { start, separator, most = Infinity, longest = Infinity }) {
  const links = [];
  for (const recipient of recipients) {
    const last = links.at(-1);
    if (last && last.count < most && last.url.length + separator.length + recipient.length <= longest) {
      last.url += separator + recipient;
      last.count += 1;
    } else {
      links.push({ url: start + recipient, count: 1 });
    }
  }
  return links;
}

/** A number that is there both with and without its country code is kept with it. */
function distinctNumbers(numbers) {
  const withCode = new Set(numbers.filter(isInternational).map(nationalPart));
  return [...new Set(numbers)].filter((number) => isInternational(number) || !withCode.has(nationalPart(number)));
}

const distinctAddresses = (addresses) => [...new Map(addresses.map((one) => [one.toLowerCase(), one])).values()];

/**
 * How to reach these players together: { text, email }, each with `links` ({ url, count }), the recipients' `count`,
 * the recipients as text to `copy`, and the players who are `missing` one. Addresses go in Bcc.
 */
export function groupContacts(players, { apple = false } = {}) {
  function reach(recipientOf, distinct, linksOf) {
    const recipients = distinct(players.map(recipientOf).filter(Boolean));
    const missing = players.filter((player) => !recipientOf(player));
    return { links: linksOf(recipients), count: recipients.length, copy: recipients.join(', '), missing };
  }
  // Apple's Messages takes only one number from a plain sms: link.
  const sms = apple ? { start: 'sms://open?addresses=', separator: ',' } : { start: 'sms:', separator: ';' };
  const mail = { start: 'mailto:?bcc=', separator: ',', longest: MAX_MAIL_LINK_LENGTH };
  return {
    text: reach(numberOf, distinctNumbers, (numbers) => linksTo(numbers, { ...sms, most: MAX_TEXT_RECIPIENTS })),
    email: reach(addressOf, distinctAddresses, (addresses) => linksTo(addresses.map(encodeAddress), mail)),
  };
}
