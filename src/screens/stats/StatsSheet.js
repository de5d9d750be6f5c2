import { useState } from 'react';
import { Sheet } from '../../components/layout/Sheet';
import { withSession } from '../../components/session/withSession';
import { PlayingTimeGrid } from '../../components/stats/PlayingTimeGrid';
import { Standings } from '../../components/stats/Standings';
import { StatsTable } from '../../components/stats/StatsTable';
import { Choice } from '../../components/ui/Pills';
import { Stack } from '../../components/ui/Stack';
import { SPACE } from '../../styles/theme';

const VIEWS = { Totals: StatsTable, Standings, 'Playing time': PlayingTimeGrid };
const VIEW_CHOICE = { paddingHorizontal: SPACE.lg, paddingBottom: SPACE.xs };

export const StatsSheet = withSession(function Stats({ session }) {
  const [view, setView] = useState('Totals');
  const options = Object.keys(VIEWS)
    .filter((name) => session.scoring || name !== 'Standings')
    .map((name) => [name, name]);
  const View = VIEWS[view];
  return (
    <Sheet title="Stats">
      <Stack style={VIEW_CHOICE}>
        <Choice label="Show" options={options} value={view} onChange={setView} />
      </Stack>
      <View session={session} />
    </Sheet>
  );
});
