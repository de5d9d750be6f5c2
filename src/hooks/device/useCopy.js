import { useToast } from '../../context/ToastContext';
import { copyText } from '../../services/sharing/clipboard';

/** `copy(text, said)` puts the text on the clipboard, and shows `said` or that it failed. */
export function useCopy() {
  const toast = useToast();
  return async (text, said) =>
    (await copyText(text)) ? toast(said, { tone: 'success' }) : toast('Could not copy; try again', { tone: 'danger' });
}
