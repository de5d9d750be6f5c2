export const DEFAULT_SETTINGS = { defaultRating: 3, defaultGameMinutes: 12, timerSound: true, theme: 'dark' };

export const EMPTY_CLUB = {
  players: [],
  groups: [],
  settings: DEFAULT_SETTINGS,
  sessions: [],
  changeLog: { edited: {}, deleted: {}, revived: {}, merged: {} },
};

export const DELETED_PLAYER_NAME = 'Deleted player';
