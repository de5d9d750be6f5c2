import { useIsFocused } from '@react-navigation/native';
import { memo } from 'react';
import { useClubState } from '../../context/ClubContext';
import { useToastState } from '../../context/ToastContext';
import { useUndoOffer } from '../../hooks/club/useUndoOffer';
import { AlarmSign, useAlarmSign } from '../alarm/AlarmSign';
import { ToastBar } from './ToastBar';
import { UnsavedSign } from './UnsavedSign';

function MostUrgent({ offersUndo, besideContent, children }) {
  const toast = useToastState((state) => state.toast);
  const unsaved = useClubState((state) => state.unsaved);
  const alarm = useAlarmSign();
  const offer = useUndoOffer(offersUndo);

  // A toast is gone in seconds. One that says why a tap did nothing must not wait its turn.
  const shown = [
    ['warning', 'danger'].includes(toast?.tone) && { toast },
    alarm.timeUp && { sign: <AlarmSign {...alarm} /> },
    toast && { toast },
    unsaved && { sign: <UnsavedSign /> },
    (alarm.muted || alarm.askedFor) && { sign: <AlarmSign {...alarm} /> },
    offer && { toast: besideContent ? { ...offer, onClose: null } : offer },
    { sign: children },
  ].find(Boolean);
  return (
    <>
      {shown.sign}
      <ToastBar {...shown.toast} />
    </>
  );
}

/**
 * One message at a time, the most urgent first, or the children when there is none. It takes room of its own, and so
 * covers no control. A shell that `offersUndo` shows the last thing done that can be taken back. That can be
 * dismissed for its room, unless it is `besideContent`.
 */
export const Messages = memo(function Messages(props) {
  return useIsFocused() && <MostUrgent {...props} />;
});
