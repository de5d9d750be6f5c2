export { followViewport as prepareHost } from './viewport.web';

export function showApp() {
  navigator.storage?.persist?.();
  // A new version waits until every tab has closed, so an update never reloads the page.
  if (!__DEV__) navigator.serviceWorker?.register('sw.js').catch(() => {});
}
