import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import { wordsOf } from '../../club/formats';
import { noticeSentence, toneOf } from '../../club/noticeWording';
import { closeCourt, openedCourts, roundNotices, takeRemedy } from '../../engine';
import { formatList, formatRating } from '../../utils/words';
import { useDrawTools } from '../club/useLookups';
import { useSessionChange } from './useSession';

/** A remedy's button, and what is said once it is taken. */
function remedyWords({ open, start, unlink, redraw }, session, nameOf) {
  if (redraw) return ['Mix them', 'Drawn again'];
  if (start) return [`Open ${start.name} and start a game`, `A game has started on ${start.name}`];
  if (open) return [`Open ${open.name} to everyone ${wordsOf(session).forNow}`, `${open.name} was opened`];
  const names = formatList(unlink.map(nameOf));
  return [`Unlink ${names}`, `${names} are unlinked`];
}

/**
 * What is unusual about the preview or the round in play as things now stand, warnings first:
 * [{ key, kind, tone, text, action }]. An `action` is a button's props.
 */
export function useNotices(session, round) {
  const tools = useDrawTools();
  const change = useSessionChange();
  const { navigate } = useNavigation();

  return useMemo(() => {
    function actionFor({ remedy, court }) {
      if (remedy.score) {
        return { title: 'Score', label: `Score ${court.name}`, onPress: () => navigate('ScoreSheet', remedy.score) };
      }
      const [title, said] = remedyWords(remedy, session, tools.nameOf);
      return { title, onPress: () => change((active, latest) => takeRemedy(active, remedy, latest), said) };
    }
    const notices = roundNotices(session, round, tools).map((notice, place) => ({
      key: `${notice.kind} ${notice.court?.id ?? place}`,
      kind: notice.kind,
      tone: toneOf(notice),
      text: noticeSentence(notice, tools.nameOf),
      action: notice.remedy && actionFor(notice),
    }));
    const opened = (round?.status === 'preview' ? openedCourts(session) : []).map(({ id, name, minRating }) => ({
      key: `opened ${id}`,
      tone: 'info',
      text: `${name} is open to everyone ${wordsOf(session).forNow}.`,
      action: {
        title: `Keep ${name} for ${formatRating(minRating)} and above`,
        onPress: () => change((active) => closeCourt(active, id), `${name} has its minimum again`),
      },
    }));
    return [...opened, ...notices].sort((a, b) => (b.tone === 'warning') - (a.tone === 'warning'));
  }, [session, round, tools, change, navigate]);
}
