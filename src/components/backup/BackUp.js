// The ways to make a backup. Each says what the file holds.
import { sessionsAtRisk } from '../../club/backups';
import { useClubState } from '../../context/ClubContext';
import { useBackUp } from '../../hooks/data/useBackUp';
import { countOf } from '../../utils/words';
import { Banner } from '../ui/Banner';
import { Button } from '../ui/Button';
import { ProgressBar } from '../ui/ProgressBar';
import { Txt } from '../ui/Txt';

const WHAT_IT_HOLDS = 'A backup is one file with everything, contact details and notes included, so keep it private.';

export function BackUp(props) {
  const { progress, button } = useBackUp();
  return (
    <>
      <Txt kind="small" tone="muted">
        {WHAT_IT_HOLDS}
      </Txt>
      <Button variant="secondary" icon="backup" {...button} {...props} />
      <ProgressBar label="Backing up" progress={progress} />
    </>
  );
}

export function BackupSuggestion({ sessions }) {
  const { progress, button } = useBackUp();
  const count = useClubState(({ club }) => sessionsAtRisk(sessions, club.settings.backedUpAt, Date.now()));
  if (!count) return null;
  return (
    <>
      <Banner text={`No backup holds the last ${countOf(count, 'session')}. ${WHAT_IT_HOLDS}`} action={button} />
      <ProgressBar label="Backing up" progress={progress} />
    </>
  );
}
