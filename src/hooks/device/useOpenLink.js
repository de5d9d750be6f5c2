import { Linking } from 'react-native';
import { useToast } from '../../context/ToastContext';
import { succeeds } from '../../utils/promises';

/** `open(link)` hands a link to the phone's dialler, messages or mail, and resolves to whether an app took it. */
export function useOpenLink() {
  const toast = useToast();
  return async (link) => {
    const opened = await succeeds(Linking.openURL(link));
    if (!opened) toast('No app on this device can do that', { tone: 'warning' });
    return opened;
  };
}
