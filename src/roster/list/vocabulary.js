// The few words that a list's shape cannot stand in for. Case and accents do not matter.
// A word that is missing here costs little: an unknown heading or an odd line is still shown, unticked.
import { fold } from '../names.js';

/** Nothing here is built until a list is read, so start-up does not pay for it. */
function once(build) {
  let built;
  return () => (built ??= build());
}

const phrasesIn = (text) => fold(text.trim()).split(/,\s*/);
const setOf = (text) => once(() => new Set(phrasesIn(text)));

/** Lower-case words with one space around each, so that a phrase is found only whole. */
const spaced = (words) => ` ${fold(words.join(' ')).replace(/'/g, '').replace(/-/g, ' ')} `;

const countWords = (text) => text.split(' ').filter(Boolean).length;

/** A star stands for any ending. Chinese, Japanese and Korean phrases are found inside a word too. */
function phrases(text) {
  const pattern = (phrase) => (phrase >= '\u1100' ? ` ?${phrase}` : ` ${phrase.replace('*', '\\S*')}(?= )`);
  return once(() => new RegExp(phrasesIn(text).map(pattern).join('|')));
}

const STATUSES = {
  waiting: phrases(`
    waitlist*, wait list*, waiting(?! for| on| to), waiting for a (spot|space|place|court), wl,
    reserves?, standby, stand by, subs?(?! for| paid| due),
    substitutes?, alternates?, backups?, overflow, if space, if theres space, espera, suplentes?, reservas?,
    attente, remplacant*, warteliste, ersatz*, nachrucker, wachtlijst, reservelijst, attesa, riserv[ae],
    vantelista, venteliste, reserver, rezerw*, yedek*, резерв*, запас*, ожидани*, המתנה, انتظار, الانتظار,
    احتياط, 候补, 候補, 替补, キャンセル待ち, 補欠, 대기`),
  maybe: phrases(`
    maybes?, perhaps, possibl[ye], probably, might, tentative*, unsure, not sure, tbc, tbd, unconfirmed,
    not confirmed, invited, pending, unanswered, not answered, not responded, no (reply|response|answer),
    if i can, quizas?, tal vez, talvez, peut etre, vielleicht, evtl, misschien, forse, kanske, возможно, אולי,
    ربما, 待定, 未定, 미정`),
  out: phrases(`
    out(?! by| at), cant(?! wait| stay), cannot(?! wait| stay), can not, wont, unable, unavailable, no longer,
    no show, cancel(led|ed|s|ling|lations)?,
    (not|isnt|arent) (coming|going|playing|attending|available|here|there|in|able|tonight|today|this|making|anymore),
    declined, dropped, dropping, dropouts?, withdr[ae]w*, absent*, away, apolog*, injur*, sick, is ill, unwell,
    holiday, vacation, removed, scratched, (replaced|covered) by, no (puede|puedo|viene|vienen|va|voy|juega), bajas?, ausentes?,
    nao (vai|vou|vem|pode|posso), (vient|viens|peut|peux) (pas|plus), pas (la|dispo*), annule*, forfait,
    abgesagt, absagen?, abwesend, krank, (kann|kommt|komme) (doch |leider |heute )?nicht, nicht dabei, afgemeld,
    afwezig, (kan|komt) niet, assent[ei], non (viene|vengo|puo|posso),
    не (придет|приду|сможет|смогу|может|могу|будет|играет), לא מגיע*, اعتذر, معتذر, 不来, 请假, 取消, 欠席, 不参加, キャンセル,
    불참`),
  playing: phrases(`
    playing, players?, confirmed, going, coming, attending, attendees, accepted, participants?, signed up, names,
    courts?, teams?, groups?, session, mens?, womens?, ladies, guests, beginners?, improvers, intermediates?,
    juniors, seniors, registered,
    advanced, social, competitive, (mon|tues|wednes|thurs|fri|satur|sun)day, jugadores, jogadores, confirmados,
    pista, cancha, quadra, joueurs, inscrits, presents, terrain, spieler, teilnehmer, dabei, zusagen, platz,
    feld, spelers, baan, giocatori, campo, игроки, участники, корт, 参加, 报名, 참석`),
};
// These say something only when they are all that is said: "no", but not "no paddle".
const LONE_ANSWERS = {
  waiting: setOf('full, list full, session full'),
  out: setOf('no, nope, not, off, ill, sorry, sorry no, no sorry, non, nein, nee, nao, нет'),
  playing: setOf(`
    in, im in, i am in, count me in, me, me too, me please, yes, yes please, yep, to, cc, bcc, si, sim, oui, ja,
    да`),
};
// Beside a name, an apology, a condition, another day or an ailment casts doubt. In the chat around a list it does not.
const HEDGES = phrases(`
  sorry, unfortunately, sadly, if, unless, depend*, hopefully, doubtful, unlikely, to confirm, will confirm,
  instead(?! of), swap*, skip*, next (week|time|month), covid, flu, ill, poorly`);
const SIGNS = { out: /[❌❎✖✗✘🚫⛔👎🤒🤕\u0336]|~[^~\s][^~]*[^~\s]~/u, maybe: /[?¿؟❓❔🤔🤷]|\b50[/-]50\b|\b\d\d%/u };

/**
 * What these words say about coming, as { status, wordsBefore, wordsAfter, lone }, or null. The status is 'playing',
 * 'waiting', 'maybe' or 'out'.
 */
export function statusIn(words) {
  if (!words.length) return null;
  const text = spaced(words);
  for (const status in LONE_ANSWERS)
    if (LONE_ANSWERS[status]().has(text.trim())) return { status, wordsBefore: 0, wordsAfter: 0, lone: true };
  for (const status in STATUSES) {
    const match = text.match(STATUSES[status]());
    if (!match) continue;
    const [wordsBefore, wordsAfter] = [text.slice(0, match.index), text.slice(match.index + match[0].length)].map(
      countWords,
    );
    return { status, wordsBefore, wordsAfter, lone: false };
  }
  return null;
}

export const isHedged = (words) => words.length > 0 && HEDGES().test(spaced(words));

/** 'out' for a cross or a line through the text, 'maybe' for a question mark. */
export const statusOfSigns = (text) => Object.keys(SIGNS).find((status) => SIGNS[status].test(text));

const among = (text) => {
  const known = setOf(text);
  return (word) => known().has(fold(word).replace(/'/g, ''));
};

/** A word that may follow a name, and is never part of one. */
export const isRemarkWord = among(`
  paid, unpaid, pd, late, maybe, tbc, out, cant, cannot, wont, not, sorry, cancelled, canceled, confirmed,
  waitlist, reserve, sub, injured, guest, instead, is, yes`);

/** A remark that has only these words is about money, the hour or a role, and says nothing against coming. */
export const isRoutineWord = among(`
  paid, unpaid, pd, not, owes, cash, card, late, early, running, arriving, leaving, will, be, a, bit, at, from, until,
  till, about, min, mins, new, guest, member, host, organiser, organizer, coach, captain, beginner, confirmed, yes,
  in, plus, one, bringing, balls, please, thanks, x, xx, m, f`);

/** A word of titles and chat. A few are names too, so with a capital it only casts doubt. */
export const isChatWord = among(`
  monday, tuesday, wednesday, thursday, friday, saturday, sunday, mon, tue, tues, wed, thur, thurs, fri, sat,
  today, tonight, tonights, tomorrow, yesterday, week, weekly, morning, afternoon, evening, night, january,
  february, march, july, september, october, november, december, am, pm, pickleball, pickle, club, court,
  courts, session, social, league, ladder, tournament, game, games, play, doubles, mixed, round, team, group,
  level, rating, list, name, names, player, players, member, members, guest, guests, friend, host, organiser,
  organizer, admin, coach, total, max, full, spots, spaces, places, men, mens, women, womens, ladies, beginner,
  beginners, intermediate, advanced, going, playing, coming, attending, attendees, participants, joined,
  booked, venue, location, where, when, time, date, cost, price, fee, centre, center, gym, sports, leisure,
  subject, sent, from, forwarded, message, edited, deleted, omitted, hi, hello, hey, dear, all, everyone,
  anyone, thanks, thank, cheers, regards, please, pls, ok, okay, great, see, bring, pay, add, sign, call, text,
  poll, option, vote, votes,
  reply, note, update, reminder, questions, balls, the, this, that, there, here, who, whos, what, are, was,
  has, have, be, im, we, you, your, my, me, it, its, if, of, for, with, at, in, on, to, no, and, lunes, martes,
  miercoles, jueves, viernes, sabado, lista, hola, gracias, lundi, mardi, mercredi, jeudi, vendredi, samedi,
  dimanche, liste, bonjour, salut, merci, montag, dienstag, mittwoch, donnerstag, freitag, samstag, sonntag,
  uhr, hallo, danke, obrigado, obrigada, ciao, grazie, список, привет, спасибо`);

/** A small word inside a name: Ada van der Quill. */
export const isParticle = among(`
  van, von, der, den, de, del, della, di, da, do, dos, das, du, la, le, el, al, bin, binti, ibn, ben, ter, ten,
  t, y, e, zu, af`);

export const isEmptyPlace = among(`
  open, free, empty, vacant, available, spare, spot, slot, space, tbc, tbd, tba, x, xx, xxx, libre, frei,
  livre, vago, vrij, libero, свободно`);

export const isMonthOrName = among('jan, april, may, june, august');

export const isSignOff = among(`
  thanks, thank, cheers, regards, best, wishes, sincerely, yours, saludos, gracias, merci, cordialement, gruss,
  grusse`);

/** Words that do an arrow's job. The group is whoever takes the place. */
export const REPLACED_BY = /(?: [-–—]|,)? \(?(?:[Rr]eplaced|[Cc]overed|[Ss]ubbed) (?:by|with) (\p{Lu}[^)]{0,80})\)?/gu;

/**
 * What stands between two names on one line. A one-letter "and" counts only in lower case, since it may be an initial.
 */
export const BETWEEN_NAMES =
  /[;&|•·]|,(?!\d| [JS]r\b)|[/+](?! ?\d)| (?=@)| (?:and|AND|[Vv][Ss]\.?|v|und|et|y|e|en|och|og|и) /;
