import { useCallback, useMemo, useRef, useState } from 'react';
import { Keyboard } from 'react-native';
import { Sheet } from '../../components/layout/Sheet';
import { PasteListButton } from '../../components/players/PasteListButton';
import { strangerQuestion } from '../../components/players/strangerQuestion';
import { useFreeCourtOffer } from '../../components/session/FreeCourtOffer';
import { withSession } from '../../components/session/withSession';
import { Button } from '../../components/ui/Button';
import { Txt } from '../../components/ui/Txt';
import { attendanceOf, participantOf, substitutesFor } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { useAttendanceActions } from '../../hooks/session/useAttendanceActions';
import { useDiscardGuard } from '../../hooks/ui/useDiscardGuard';
import { lineOf } from '../../utils/words';
import { CheckInList } from './CheckInList';

function HeadCount({ session }) {
  const { headCount, expectedIds } = attendanceOf(session);
  return (
    <Txt kind="smallLabel" tone="muted">
      {lineOf([`${headCount} here`, expectedIds.length && `${expectedIds.length} expected`])}
    </Txt>
  );
}

/**
 * What can be done next: replace the player just paused, or use a free court. It does not ask, as most finish their
 * game. It is in the title bar, because anywhere else it would appear where the next tap expects a row.
 */
function Offer({ session, playerId, navigation }) {
  const lookups = useLookups();
  const freeCourt = useFreeCourtOffer(session);
  const isAway = participantOf(session, playerId)?.state === 'paused';
  if (isAway && substitutesFor(session, playerId, lookups).length) {
    const onPress = () => navigation.navigate('SubstituteSheet', { outId: playerId });
    return <Button small fill variant="secondary" icon="substitute" title="Bring on a substitute" onPress={onPress} />;
  }
  return freeCourt ? <Button small fill {...freeCourt.action} /> : <HeadCount session={session} />;
}

/** A component of its own, so that a keystroke renders the list and not the whole sheet. */
function StrangerGuard({ name }) {
  useDiscardGuard(Boolean(name), () => strangerQuestion(name));
  return null;
}

const renderGuard = ({ stranger }) => <StrangerGuard name={stranger} />;

/** Arrivals, breaks, leavers and fixed partners, for the live screen and the preview. It stays open through them all. */
export const PlayersSheet = withSession(function Players({ session, navigation }) {
  const [changedId, setChangedId] = useState(null);
  const search = useRef(null);

  const onChanged = useCallback((id, action) => {
    Keyboard.dismiss();
    // An arrival is done with. Anyone else stays in view, to be linked, replaced or resumed.
    if (action === 'arrive') search.current.clear();
    else search.current.answer();
    setChangedId(id);
  }, []);
  const attendance = useAttendanceActions(onChanged);
  const actions = useMemo(
    () => ({
      ...attendance,
      choosePartner(playerId) {
        search.current.answer();
        navigation.navigate('LinkSheet', { playerId });
      },
    }),
    [attendance, navigation],
  );

  return (
    <Sheet title="Players" action={<Offer session={session} playerId={changedId} navigation={navigation} />} offersUndo>
      <CheckInList
        ref={search}
        session={session}
        actions={actions}
        besideSearch={<PasteListButton onPress={() => navigation.replace('Paste', { tonight: 'session' })} />}
        top={renderGuard}
      />
    </Sheet>
  );
});
