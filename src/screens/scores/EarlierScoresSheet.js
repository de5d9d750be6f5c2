import { Sheet } from '../../components/layout/Sheet';
import { RoundList } from '../../components/session/RoundList';
import { withSession } from '../../components/session/withSession';
import { useScoring } from '../../hooks/session/useScoring';

export const EarlierScoresSheet = withSession(function EarlierScores({ session }) {
  return (
    <Sheet title="Earlier scores" offersUndo>
      <RoundList session={session} {...useScoring()} />
    </Sheet>
  );
});
