import { rounds } from './rounds.js';

export const ladder = {
  ...rounds,
  title: 'Winners move up',
  hint: 'Win and go up a court, lose and go down, with a new partner. The first court is the top one.',
  standingsOrder: 'By the court earned in each player’s last game, then by share of games won and point difference.',
};
