// What an iPhone does differently for a page on its home screen. A native app is never one.
export const isOnAppleHomeScreen = () => globalThis.navigator?.standalone === true;

/** There the wake lock is granted and does nothing before iOS 18.4 (WebKit bug 254545). An iPad hides its version. */
export function ignoresWakeLock() {
  if (!isOnAppleHomeScreen()) return false;
  const [, major = 0, minor = 0] = navigator.userAgent.match(/(?:iPhone|CPU) OS (\d+)_(\d+)/) ?? [];
  return 100 * major + Number(minor) < 1804;
}
