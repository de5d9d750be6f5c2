import { RestoreButton } from '../../components/backup/RestoreButton';
import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { EmptyState } from '../../components/ui/EmptyState';
import { ProgressBar } from '../../components/ui/ProgressBar';
import { useCheckedBackup } from '../../hooks/data/useCheckedBackup';
import { RestorePreview } from './RestorePreview';

export function RestoreScreen({ navigation, route: { params } }) {
  const { backup, refusal, progress } = useCheckedBackup(params.file);
  const shell = { title: 'Restore a backup', onBack: navigation.goBack };
  if (backup) return <RestorePreview backup={backup} {...shell} />;

  return (
    <Screen {...shell}>
      <Page>
        {refusal ? (
          <EmptyState icon="danger" tone="danger" title="Nothing was restored" text={refusal}>
            <RestoreButton variant="primary" title="Choose another file" />
          </EmptyState>
        ) : (
          <ProgressBar label="Checking the backup" progress={progress} />
        )}
      </Page>
    </Screen>
  );
}
