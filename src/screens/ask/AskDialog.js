import { useEffect } from 'react';
import { Dialog } from '../../components/layout/Dialog';
import { answerYes, reportClosed } from '../../hooks/ui/useAsk';

/** Any plain question; see useAsk. */
export function AskDialog({ navigation, route }) {
  const { question } = route.params;
  useEffect(() => () => reportClosed(question), [question]);
  function confirm() {
    navigation.goBack();
    answerYes(question);
  }
  return <Dialog {...question} onConfirm={confirm} />;
}
