// Winners move up: whole rounds in which a win earns the court above, and a loss the one below.
import { rounds } from './rounds.js';

export const ladder = {
  ...rounds,
  name: 'ladder',
  fields: { winnersUp: true },
  ranksCourts: true,
  minimums: false,
  fixedChoices: { scoring: true, similarLevels: false, mixedTeams: false },
};
