import { Share } from 'react-native';

export const hasShareSheet = () => true;

/** Resolves once the text is shared or the sheet is dismissed. */
export const shareText = (message) => Share.share({ message });
