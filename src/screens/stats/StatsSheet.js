import { useState } from 'react';
import { Sheet } from '../../components/layout/Sheet';
import { withSession } from '../../components/session/withSession';
import { Standings } from '../../components/stats/Standings';
import { StatsTable } from '../../components/stats/StatsTable';
import { Choice } from '../../components/ui/Pills';

const VIEWS = [
  [false, 'Totals'],
  [true, 'Standings'],
];

export const StatsSheet = withSession(function Stats({ session }) {
  const [ranked, setRanked] = useState(false);
  const choice = session.scoring && <Choice label="Show" options={VIEWS} value={ranked} onChange={setRanked} />;
  return (
    <Sheet title="Stats" action={choice}>
      {ranked ? <Standings session={session} /> : <StatsTable session={session} />}
    </Sheet>
  );
});
