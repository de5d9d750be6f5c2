import { Linking } from 'react-native';
import { succeeds } from '../../utils/promises';

// The default is a new window, which on an iPhone's home screen stays behind, blank.
export const openLink = async (url) => ((await succeeds(Linking.openURL(url, '_self'))) ? 'opened' : 'failed');
