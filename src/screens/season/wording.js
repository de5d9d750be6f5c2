import { percentOf } from '../../club/results';
import { formatDay } from '../../utils/dates';
import { sumOf } from '../../utils/numbers';
import { countOf, formatSigned, lineOf } from '../../utils/words';

export const PERIOD_NAMES = { month: 'Month', quarter: '3 months', year: 'Year', all: 'All time' };

/** "12 evenings, 480 games". */
export function extentOf(entries) {
  const total = sumOf(entries, ({ games }) => games);
  return `${countOf(entries.length, 'evening')}, ${countOf(total, 'game')}`;
}

/** The heading of a shared table. It gives dates, since "last month" would not stay true. */
export function titleOf(entries, group) {
  const days = [...new Set([entries.at(-1), entries[0]].map(({ startedAt }) => formatDay(startedAt)))];
  return `${lineOf(['Season', group?.name])}\n${days.join(' to ')}: ${extentOf(entries)}`;
}

export function seasonSentence({ name, rank, tied, evenings, games, lead, scored, wins, winShare }) {
  const facts = [
    rank ? `${tied ? 'tied in ' : ''}place ${rank}` : 'too few scored games to rank',
    countOf(evenings, 'evening'),
    countOf(games, 'game'),
    `${formatSigned(lead)} against fair share`,
    ...(scored ? [`won ${wins} of ${scored}, ${percentOf(winShare)}%`] : []),
  ];
  return `${name}: ${facts.join(', ')}`;
}
