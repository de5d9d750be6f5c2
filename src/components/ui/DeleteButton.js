import { useAsk } from '../../hooks/ui/useAsk';
import { Button } from './Button';

/** Asks "Delete `subject`?", and says the `consequence`. */
export function DeleteButton({ subject, consequence, title = 'Delete', onConfirm, ...props }) {
  const ask = useAsk();
  const question = { danger: true, icon: 'delete', title: `Delete ${subject}?`, text: consequence, confirm: 'Delete' };
  return <Button variant="danger" title={title} onPress={() => ask(question, onConfirm)} {...props} />;
}
