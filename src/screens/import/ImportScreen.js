import { CommonActions } from '@react-navigation/native';
import { useState } from 'react';
import { useImportActions } from '../../hooks/roster/useImportActions';
import { useRosterFiles } from '../../hooks/roster/useRosterFiles';
import { ImportPreview } from './ImportPreview';
import { ImportSummary } from './ImportSummary';

// An imported list is done with, so Back from the summary does not return to it.
function withoutPaste(state) {
  const routes = state.routes.filter(({ name }) => name !== 'Paste');
  return CommonActions.reset({ ...state, routes, index: routes.length - 1 });
}

/**
 * Its params are what `useImportPlan` takes, and the Paste route's. Tonight's list has no summary: people are waiting.
 */
export function ImportScreen({ navigation, route: { params } }) {
  const { importRows, importIntoSession } = useImportActions();
  const { pickFile } = useRosterFiles();
  const [result, setResult] = useState(null);
  const { tonight, returnTo } = params;

  function confirm({ rows, ticked, isTicked }, leave) {
    const receipt = (tonight === 'session' ? importIntoSession : importRows)(ticked);
    if (!receipt) return;
    if (tonight === 'session') leave(() => navigation.pop(2));
    else if (tonight) leave(() => navigation.popTo(returnTo, { pasted: receipt.pasted }, { merge: true }));
    else {
      setResult({ receipt, skipped: rows.filter((row) => !isTicked(row)) });
      navigation.dispatch(withoutPaste);
    }
  }
  const chooseAnother = () => pickFile().then((source) => source && navigation.replace('Import', source));

  if (result) return <ImportSummary {...result} navigation={navigation} />;
  return <ImportPreview source={params} onConfirm={confirm} onChooseAnother={chooseAnother} />;
}
