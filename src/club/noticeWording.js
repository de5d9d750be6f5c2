// Puts the engine's findings about a round into the organiser's words.
import { countOf, formatList, formatRating } from '../utils/words.js';

const namesOf = (ids, nameOf) => formatList(ids.map(nameOf));

/** "Ada joins", "Ada and Bo join". */
const namesWho = (ids, nameOf, singular, plural) => `${namesOf(ids, nameOf)} ${ids.length === 1 ? singular : plural}`;

/** These explain, and ask for nothing. */
const QUIET_KINDS = ['waitsToMix', 'waitsForGame', 'waitsForCourt', 'notAsEarned'];

export const toneOf = ({ kind }) => (QUIET_KINDS.includes(kind) ? 'info' : 'warning');

function notAsEarnedSentence({ higherIds, lowerIds }, nameOf) {
  const moved = (ids, way) => (ids.length ? `${namesWho(ids, nameOf, 'plays', 'play')} ${way}` : []);
  return `To fill the courts, ${[moved(higherIds, 'higher'), moved(lowerIds, 'lower')].flat().join(', and ')} than earned.`;
}

function emptyCourtSentence({ court, cause, qualified }) {
  const rated = `rated ${formatRating(court.minRating)} or above`;
  const few = qualified ? `only ${countOf(qualified, 'player')} ${qualified === 1 ? 'is' : 'are'}` : 'nobody is';
  const reasons = {
    tooFew: `${few} ${rated}`,
    linked: `too many of the players ${rated} have a fixed partner below that`,
    resting: `too many of the players ${rated} asked to rest`,
    elsewhere: `too few of the players ${rated} are free`,
  };
  return `${court.name} stays empty: ${reasons[cause]}.`;
}

export function noticeSentence(notice, nameOf) {
  const { kind, playerIds, court } = notice;
  const who = (singular, plural = singular) => namesWho(playerIds, nameOf, singular, plural);
  const sentences = {
    emptyCourt: () => emptyCourtSentence(notice),
    neverPlay: () => `${who('cannot')} play: no court that can be filled accepts them.`,
    neverRest: () => `${who('never rests', 'never rest')}: nobody else can take their place on ${court.name}.`,
    playMore: () => `${who('plays', 'play')} more than the others: too few meet the minimum on ${court.name}.`,
    pairNeverRests: () => `${who('can')} never sit out as a pair without costing a game, so others sit out more.`,
    pairsPlayMore: () => `${who('play')} more than the others: ${court.name} can seldom spare a fixed pair.`,
    singlesSitMore: () =>
      `${who('sits', 'sit')} out more: the fixed pairs leave a place on the bench that only they can fill.`,
    outOfTurn: () => `${who('sits', 'sit')} out of turn. Later rounds make up for it.`,
    noResult: () => `${court.name} has no result, so its four keep their place.`,
    notAsEarned: () => notAsEarnedSentence(notice, nameOf),
    sameFour: () => `${court.name} has the same four again.`,
    waitsToMix: () => `${who('waits', 'wait')} one round more, so that the groups mix. Others take their turn at this.`,
    waitsForGame: () => `${who('waits', 'wait')} a round more: giving them a place would cost a game.`,
    waitsForCourt: () =>
      `${who('waits', 'wait')} a round more, so that ${court.name} has enough players in later rounds.`,
  };
  return sentences[kind]();
}

export function changeSentence({ kind, court, inIds, outIds }, nameOf) {
  const changes = {
    players: `${namesOf(inIds, nameOf)} in for ${namesOf(outIds, nameOf)}`,
    teams: 'new teams',
    changed: 'changed',
    added: 'a new game',
    removed: 'no game now',
  };
  return `${court.name}: ${changes[kind]}`;
}
