import { Linking, Platform } from 'react-native';
import { succeeds } from '../../utils/promises';

/** Hands a link to the phone's dialler, messages or mail. Resolves to 'opened', 'cancelled' or 'failed'. */
export async function openLink(url) {
  if (await succeeds(Linking.openURL(url))) return 'opened';
  // iOS asks before it dials, and reports Cancel as it does a device that cannot call.
  const asksFirst = Platform.OS === 'ios' && url.startsWith('tel:');
  return asksFirst && (await Linking.canOpenURL(url).catch(() => true)) ? 'cancelled' : 'failed';
}
