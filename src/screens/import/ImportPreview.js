import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Page } from '../../components/layout/Page';
import { Screen } from '../../components/layout/Screen';
import { Button } from '../../components/ui/Button';
import { EmptyState } from '../../components/ui/EmptyState';
import { ProgressBar } from '../../components/ui/ProgressBar';
import { Txt } from '../../components/ui/Txt';
import { useImportPlan } from '../../hooks/roster/useImportPlan';
import { useDiscardGuard } from '../../hooks/ui/useDiscardGuard';
import { afterPaint } from '../../services/platform/afterPaint';
import { countOf } from '../../utils/words';
import { ImportNotices } from './ImportNotices';
import { ImportRows } from './ImportRows';

const MANY_ROWS = 300;

/** Storing many rows takes a slow phone a moment, so the button first says that it has begun. */
function ConfirmButton({ rowCount, onConfirm }) {
  const [busy, setBusy] = useState(false);
  function confirmSoon() {
    setBusy(true);
    afterPaint(() => {
      onConfirm();
      setBusy(false);
    });
  }
  return (
    <Button
      submits
      title={busy ? 'Importing…' : 'Confirm'}
      disabled={busy || !rowCount}
      onPress={rowCount > MANY_ROWS ? confirmSoon : onConfirm}
    />
  );
}

export function ImportPreview({ source, onConfirm, onChooseAnother }) {
  const plan = useImportPlan(source);
  const navigation = useNavigation();
  const leave = useDiscardGuard(plan.corrected);
  const chooseColumns = () => navigation.navigate('ColumnsSheet', { columns: plan.columns });
  const isReading = plan.progress !== undefined;

  const footer = (isReading || !plan.refusal) && (
    <>
      {isReading ? (
        <ProgressBar label="Reading the rows" progress={plan.progress} />
      ) : (
        <Txt
          kind="small"
          tone="muted"
        >{`${countOf(plan.ticked.length, 'row')} ticked. Nothing changes until you confirm.`}</Txt>
      )}
      <ConfirmButton rowCount={isReading ? 0 : plan.ticked.length} onConfirm={() => onConfirm(plan, leave)} />
    </>
  );

  return (
    <Screen title={source.tonight ? 'Tonight’s list' : 'Import preview'} onBack={navigation.goBack} footer={footer}>
      {plan.refusal && !isReading && (
        <Page>
          <EmptyState icon="warning" tone="warning" title="Nothing was imported" text={plan.refusal}>
            {plan.columns && <Button title="Choose columns" onPress={chooseColumns} />}
            {!source.pasted && <Button variant="secondary" title="Choose another file" onPress={onChooseAnother} />}
          </EmptyState>
        </Page>
      )}
      {plan.rows.length > 0 && (
        // Other columns make other rows, which are arranged afresh.
        <ImportRows
          key={`${plan.rows.length} ${plan.columns?.fields}`}
          plan={plan}
          source={source}
          header={<ImportNotices plan={plan} source={source} onChooseColumns={chooseColumns} />}
        />
      )}
    </Screen>
  );
}
