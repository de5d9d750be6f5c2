import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import { confirmRound, finishGame, previewRound, startAnyway } from '../../engine';
import { courtNames } from '../../utils/words';
import { useSessionChange } from './useSession';

/** The changeover of rolling play, for the live screen and the Board. Each takes a court, but `startAll` takes their names. */
export function useCourtActions() {
  const { navigate } = useNavigation();
  const change = useSessionChange();
  return useMemo(
    () => ({
      finish: ({ id, name }) => change((session, tools) => finishGame(session, id, tools), `${name} has finished`),
      start: ({ id, name }) =>
        change((session, { now }) => confirmRound(session, { now, courtId: id }), `${name} started`),
      startAll: (names) => change(confirmRound, `${courtNames(names)} started`),
      startAnyway: () => change(startAnyway, 'A game has started'),
      showNext: () => change(previewRound, 'The next four are shown'),
      openLastGame: ({ id }, roundIndex) => navigate('ScoreSheet', { roundIndex, courtId: id }),
    }),
    [change, navigate],
  );
}
