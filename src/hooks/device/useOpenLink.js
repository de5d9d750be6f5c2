import { useToast } from '../../context/ToastContext';
import { openLink } from '../../services/sharing/links';

/** `open(link)` hands a link to the phone's dialler, messages or mail, and resolves to whether an app took it. */
export function useOpenLink() {
  const toast = useToast();
  return async (link) => {
    const outcome = await openLink(link);
    if (outcome === 'failed') toast('No app on this device can do that', { tone: 'warning' });
    return outcome === 'opened';
  };
}
