import { useMemo, useState } from 'react';
import { entriesOfSeason, groupsIn, seasonRows } from '../../club/season';
import { HistoryProgress } from '../../components/history/HistoryProgress';
import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { UnreadSessionsNotice } from '../../components/players/UnreadSessionsNotice';
import { EmptyState } from '../../components/ui/EmptyState';
import { Choice } from '../../components/ui/Pills';
import { Stack } from '../../components/ui/Stack';
import { Txt } from '../../components/ui/Txt';
import { useHistory } from '../../hooks/club/useHistory';
import { useGroups, useLookups } from '../../hooks/club/useLookups';
import { sortByName } from '../../roster';
import { SeasonExports } from './SeasonExports';
import { SeasonTable } from './SeasonTable';
import { extentOf, PERIOD_NAMES, titleOf } from './wording';

export function SeasonScreen({ navigation }) {
  const { sessions, ready } = useHistory();
  const [allGroups, { nameOf }] = [useGroups(), useLookups()];
  const [now] = useState(Date.now);
  const [period, setPeriod] = useState('all');
  const [groupId, setGroupId] = useState(null);

  const groups = useMemo(() => sortByName(groupsIn(sessions, allGroups)), [sessions, allGroups]);
  const entries = useMemo(
    () => (ready ? entriesOfSeason(sessions, { period, groupId }, now) : []),
    [ready, sessions, period, groupId, now],
  );
  const rows = useMemo(
    () => seasonRows(entries).map((row) => ({ ...row, name: nameOf(row.playerId) })),
    [entries, nameOf],
  );

  const groupOptions = [[null, 'All sessions'], ...groups.map(({ id, name }) => [id, name])];
  const header = (
    <>
      <Stack gap="xs">
        <Choice label="Period" options={Object.entries(PERIOD_NAMES)} value={period} onChange={setPeriod} />
        {groups.length > 0 && <Choice label="Group" options={groupOptions} value={groupId} onChange={setGroupId} />}
      </Stack>
      <HistoryProgress />
      <UnreadSessionsNotice />
      {rows.length > 0 && (
        <Txt kind="small" tone="muted">
          {`${extentOf(entries)}. Ranked by share of scored games won.`}
        </Txt>
      )}
    </>
  );
  const group = groups.find(({ id }) => id === groupId);
  const footer = rows.length > 0 && <SeasonExports title={titleOf(entries, group)} entries={entries} rows={rows} />;

  return (
    <Screen title="Season" onBack={navigation.goBack} footer={footer}>
      {rows.length > 0 ? (
        <SeasonTable rows={rows} header={header} />
      ) : (
        <Page>
          {header}
          {ready && <EmptyState icon="standings" title="No games in this period" text="Choose a longer one." />}
        </Page>
      )}
    </Screen>
  );
}
