import { useEffect } from 'react';
import { useAsk } from '../../hooks/ui/useAsk';
import { askForTapsWith } from '../../services/sharing/secondTap';

const QUESTION = { icon: 'export', title: 'The file is ready', text: 'Save it to Files, or send it.', confirm: 'Save' };

/** Lets any export ask for the second tap that Safari may need. It draws nothing itself. */
export function SaveFileQuestion() {
  const ask = useAsk();
  useEffect(() => askForTapsWith((onTap, onClose) => ask(QUESTION, onTap, onClose)), [ask]);
  return null;
}
