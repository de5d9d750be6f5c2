import { useMemo, useState } from 'react';
import { savePlayer } from '../../club/players';
import { readPlayerForm } from '../../roster';
import { toIso } from '../../utils/instants';
import { usePlayers } from '../club/useLookups';

const saveAll = (club, drafts, now) =>
  drafts.reduce((next, { id, texts }) => savePlayer(next, id, texts, toIso(now)), club);

/** New players who are made inside a form, and stored only with it, so that its Cancel leaves nothing behind. */
export function useDraftedPlayers() {
  const players = usePlayers();
  const [drafts, setDrafts] = useState([]);
  const roster = useMemo(
    () => drafts.reduce((all, { id, texts }) => [...all, { id, ...readPlayerForm(texts, []).player }], players),
    [players, drafts],
  );

  /** Refuses what saving would refuse, and changes nothing. */
  function check(club, draft, now) {
    saveAll(club, [...drafts, draft], now);
    return club;
  }

  return {
    roster,
    ids: drafts.map(({ id }) => id),
    newPlayer: { command: check, onCreated: (draft) => setDrafts([...drafts, draft]) },
    /** The club with those of them who are in this set of ids. */
    saveAmong: (club, ids) =>
      saveAll(
        club,
        drafts.filter(({ id }) => ids.has(id)),
        Date.now(),
      ),
  };
}
