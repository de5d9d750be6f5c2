import { Keyboard } from 'react-native';

// A phone keeps focus on the screen in front by itself, and gives it back when that closes.
export function takeFocus() {}

export function trapKeys() {}

/** Android leaves the keypad up over a new sheet, still typing into the field below. */
export const leaveField = () => Keyboard.dismiss();
