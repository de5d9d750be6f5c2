import { useState } from 'react';
import { Sheet } from '../../components/layout/Sheet';
import { withSession } from '../../components/session/withSession';
import { PlayingTimeGrid } from '../../components/stats/PlayingTimeGrid';
import { Standings } from '../../components/stats/Standings';
import { StatsTable } from '../../components/stats/StatsTable';
import { Choice } from '../../components/ui/Pills';

const VIEWS = { Totals: StatsTable, Standings, 'Playing time': PlayingTimeGrid };

export const StatsSheet = withSession(function Stats({ session }) {
  const [view, setView] = useState('Totals');
  const options = Object.keys(VIEWS)
    .filter((name) => session.scoring || name !== 'Standings')
    .map((name) => [name, name]);
  const View = VIEWS[view];
  return (
    <Sheet title="Stats" action={<Choice label="Show" options={options} value={view} onChange={setView} />}>
      <View session={session} />
    </Sheet>
  );
});
