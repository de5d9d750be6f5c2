import { useCallback } from 'react';
import { holdsAnything, inventoryOf } from '../../club/backups';
import { endedIn } from '../../club/history';
import { BackUp } from '../../components/backup/BackUp';
import { HeaderCard } from '../../components/layout/HeaderCard';
import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { Banner } from '../../components/ui/Banner';
import { Button } from '../../components/ui/Button';
import { Card } from '../../components/ui/Card';
import { ProgressBar } from '../../components/ui/ProgressBar';
import { useClubState } from '../../context/ClubContext';
import { useStoredFact } from '../../hooks/club/useStoredFact';
import { NOT_RESTORED, useRestore } from '../../hooks/data/useRestore';
import { formatDay, formatTime } from '../../utils/dates';
import { countOf } from '../../utils/words';
import { Comparison } from './Comparison';

/** A sound backup beside what it would replace, and the button that replaces it. */
export function RestorePreview({ backup, ...shell }) {
  const club = useClubState((state) => state.club);
  const blocked = useClubState((state) => state.blocked);
  const { progress, failed, start } = useRestore(backup);
  const [pastSessions] = useStoredFact(useCallback(({ history }) => history.count(club), [club]));

  const { madeAt, archive, unreadable } = backup;
  const onDevice = inventoryOf(club, pastSessions);
  const inBackup = inventoryOf(backup.club, archive.length + endedIn(backup.club.sessions).length);

  const footer = (
    <>
      {failed && <Banner tone="danger" role="alert" text={NOT_RESTORED} />}
      <ProgressBar label="Restoring" progress={progress} />
      <Button icon="restore" title="Restore" disabled={progress !== null} onPress={start} />
    </>
  );

  return (
    <Screen {...shell} footer={footer}>
      <Page>
        <HeaderCard eyebrow={`Backup made at ${formatTime(madeAt)}`} title={formatDay(madeAt)} level={2} />
        <Comparison inBackup={inBackup} onDevice={onDevice} />
        {unreadable > 0 && (
          <Banner
            tone="warning"
            text={`${countOf(unreadable, 'further session')} in this backup could not be read, and will be left out.`}
          />
        )}
        {blocked && <Banner text="The data that could not be opened is kept aside, and can be saved from Settings." />}
        {holdsAnything(onDevice) && (
          <>
            <Banner
              tone="warning"
              text="Restoring replaces the players, groups, sessions and settings on this device."
            />
            <Card title="Back up this device first?">
              <BackUp />
            </Card>
          </>
        )}
      </Page>
    </Screen>
  );
}
