import { pastOf } from '../../club/history';
import { lineUpOf, previewLineUp } from '../../club/lineUp';
import { lookupsOf } from '../../club/lookups';
import { lineUpText, standingsText } from '../../club/sharedText';
import { useClubStore } from '../../context/ClubContext';
import { useToast } from '../../context/ToastContext';
import { hasShareSheet, shareText } from '../../services/sharing/shareSheet';
import { useCopy } from '../device/useCopy';
import { useLatest } from '../ui/useLatest';

/**
 * Each call takes a session, or for `shareWords` a function that gives the text. It must come straight from a tap, or a
 * browser refuses it.
 */
export function useSharing() {
  const store = useClubStore();
  const toast = useToast();
  const copy = useCopy();

  function share(textOf) {
    const { club, history } = store.getState();
    const text = textOf({ ...lookupsOf(club), past: pastOf(history) });
    if (!hasShareSheet()) return copy(text, 'Copied, ready to paste into a chat');
    return shareText(text).catch(() => toast('Could not share; try again', { tone: 'danger' }));
  }
  const shareLineUp = (read) => (session) => share((lookups) => lineUpText(read(session, lookups), lookups.nameOf));

  return {
    shareWords: useLatest(share),
    shareRound: useLatest(shareLineUp(lineUpOf)),
    sharePreview: useLatest(shareLineUp(previewLineUp)),
    shareStandings: useLatest((session) => share(({ nameOf }) => standingsText(session, nameOf))),
  };
}
