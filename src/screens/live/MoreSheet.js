import { wordsOf } from '../../club/formats';
import { Page } from '../../components/layout/Page';
import { Sheet } from '../../components/layout/Sheet';
import { RatingsButton, RegenerateButton } from '../../components/session/PreviewButtons';
import { withSession } from '../../components/session/withSession';
import { Button } from '../../components/ui/Button';
import { useToast } from '../../context/ToastContext';
import { currentOf, finishedGames, formatOf, undoConfirm, undoLosses } from '../../engine';
import { useLookups } from '../../hooks/club/useLookups';
import { useSeating } from '../../hooks/session/useSeating';
import { useSessionChange } from '../../hooks/session/useSession';
import { useSharing } from '../../hooks/session/useSharing';
import { useAsk } from '../../hooks/ui/useAsk';
import { formatList } from '../../utils/words';

const ENTRY = { justifyContent: 'flex-start', gap: 12 };
const LOSSES = {
  finishedGames: 'what has been played since',
  scores: 'its scores',
  timers: 'its timers',
  lineUps: 'its line-ups',
  preview: 'what is drawn to follow it',
};

function Entry(props) {
  return <Button variant="ghost" style={ENTRY} {...props} />;
}

/** Takes back the last Confirm or Start. It asks first only if something would be lost. */
function UndoRound({ session, onDone }) {
  const lookups = useLookups();
  const change = useSessionChange();
  const toast = useToast();
  const ask = useAsk();
  const what = wordsOf(session).lastStart(session);

  function undo() {
    const losses = undoLosses(session, lookups).map((loss) => LOSSES[loss]);
    const question = losses.length > 0 && {
      danger: true,
      icon: 'undo',
      title: `Undo ${what}?`,
      text: `You will lose ${formatList(losses)}.`,
      confirm: 'Undo',
    };
    ask(question, () => {
      if (change(undoConfirm)) toast(`Undone: ${what}`);
      onDone();
    });
  }
  return <Entry submits icon="undo" title={`Undo ${what}`} onPress={undo} />;
}

/** What the live screen needs only now and then. */
export const MoreSheet = withSession(function More({ session, navigation }) {
  const round = currentOf(session);
  const seating = useSeating(session);
  const { shareRound } = useSharing();
  // An iPhone drops a share sheet whose presenter is closing.
  const share = () => shareRound(session).then(() => navigation.isFocused() && navigation.goBack());
  const opening = (route) => () => navigation.replace(route);
  return (
    <Sheet short title="More">
      <Page dense>
        {seating?.round && formatOf(session).courtByCourt && (
          <>
            <RegenerateButton submits variant="ghost" style={ENTRY} onDone={navigation.goBack} />
            {seating.anyoneRated && <RatingsButton submits variant="ghost" style={ENTRY} onDone={navigation.goBack} />}
          </>
        )}
        {session.rounds.length > 0 && <Entry submits icon="share" title="Share as text" onPress={share} />}
        {session.scoring && finishedGames(session).length > 0 && (
          <Entry icon="scores" title="Earlier scores" onPress={opening('EarlierScoresSheet')} />
        )}
        <Entry icon="courts" title="Courts" onPress={opening('CourtsSheet')} />
        {round && <UndoRound session={session} onDone={navigation.goBack} />}
      </Page>
    </Sheet>
  );
});
