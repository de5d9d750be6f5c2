import { Dialog } from '../../components/layout/Dialog';
import { answerYes } from '../../hooks/ui/useAsk';

/** Any plain question; see useAsk. */
export function AskDialog({ navigation, route }) {
  const { question } = route.params;
  function confirm() {
    navigation.goBack();
    answerYes(question);
  }
  return <Dialog {...question} onConfirm={confirm} />;
}
