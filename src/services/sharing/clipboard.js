import { setStringAsync } from 'expo-clipboard';

/** Resolves to whether the text was copied. Call it straight from a tap, or a browser refuses. */
export const copyText = (text) => setStringAsync(text).catch(() => false);
