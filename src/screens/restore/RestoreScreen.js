import { RestoreButton } from '../../components/backup/RestoreButton';
import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { EmptyState } from '../../components/ui/EmptyState';
import { ProgressBar } from '../../components/ui/ProgressBar';
import { useCheckedBackup } from '../../hooks/data/useCheckedBackup';
import { useJoin } from '../../hooks/data/useJoin';
import { RestorePreview } from './RestorePreview';

const NO_CHOICES = { keptIds: [], names: {} };
const NOT_COMPARED = 'This device’s sessions could not be read to compare them with the backup. Try again.';

function Waiting({ refusal, label, progress, ...shell }) {
  return (
    <Screen {...shell}>
      <Page>
        {refusal ? (
          <EmptyState icon="danger" tone="danger" title="Nothing was restored" text={refusal}>
            <RestoreButton variant="primary" title="Choose another file" />
          </EmptyState>
        ) : (
          <ProgressBar label={label} progress={progress} />
        )}
      </Page>
    </Screen>
  );
}

function SoundBackup({ backup, choices, ...shell }) {
  const join = useJoin(backup, choices.keptIds, choices.names);
  if (join.joined) return <RestorePreview backup={backup} join={join} choices={choices} {...shell} />;
  return <Waiting refusal={join.failed && NOT_COMPARED} label="Comparing" progress={join.progress} {...shell} />;
}

/** The organiser's choices are among its params, so that a dialog can hand one back. */
export function RestoreScreen({ navigation, route: { params } }) {
  const { file, ...choices } = params;
  const { backup, refusal, progress } = useCheckedBackup(file);
  const shell = { title: 'Restore a backup', onBack: navigation.goBack };
  if (backup) return <SoundBackup backup={backup} choices={{ ...NO_CHOICES, ...choices }} {...shell} />;
  return <Waiting refusal={refusal} label="Checking the backup" progress={progress} {...shell} />;
}
