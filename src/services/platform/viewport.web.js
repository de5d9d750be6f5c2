/** Fits the app to what the keyboard leaves. Safari lays its keyboard over the page, and so over Save. */
export function followViewport() {
  const { visualViewport: viewport } = window;
  const { style } = document.getElementById('root');
  function follow() {
    // A pinch also shrinks the viewport, and must not shrink the app.
    const isZoomed = viewport.scale > 1.01;
    style.height = isZoomed ? '' : `${viewport.height}px`;
    style.top = isZoomed ? '' : `${viewport.pageTop}px`;
  }
  viewport.addEventListener('resize', follow);
  viewport.addEventListener('scroll', follow);
}
