/**
 * Safari ignores `interactive-widget`, and lays its keyboard over the page. This fits the page to
 * what is left in view. The transform also makes sheets and dialogs, which are fixed, follow it.
 */
export function makeRoomForKeyboard(): void {
  const viewport = window.visualViewport;
  if (!viewport) return;
  const { style } = document.body;
  const fit = (): void => {
    const height = viewport.height * viewport.scale;
    const isCovered = document.documentElement.clientHeight - height > 1;
    // A page that is zoomed in is the user's to pan.
    const top = viewport.scale > 1.01 ? 0 : viewport.offsetTop;
    style.height = isCovered ? `${height}px` : '';
    style.transform = isCovered ? `translateY(${top}px)` : '';
  };
  viewport.addEventListener('scroll', fit);
  viewport.addEventListener('resize', () => {
    fit();
    if (style.height) document.activeElement?.scrollIntoView({ block: 'nearest' });
  });
}
