import type { Surface } from './links';

/** Set only on Apple's devices: true in a home-screen app, which has storage of its own. */
const { standalone } = navigator as { standalone?: boolean };
const isIphone = standalone !== undefined && navigator.maxTouchPoints > 0;
const START_LINK_USED = 'start-link-used';

export const surface: Surface = standalone ? 'app' : isIphone ? 'iphone-browser' : 'browser';

// The page names a manifest with no start URL, so that an iPhone's home-screen app starts at the
// link that it was added from, invite and all. Chrome installs only from a manifest that has one.
if (!isIphone) {
  document.querySelector('link[rel=manifest]')?.setAttribute('href', '/manifest.webmanifest');
}

export function watchLinks(onLink: (url: string) => void): () => void {
  // A home-screen app starts at the same link for ever.
  if (standalone && localStorage.getItem(START_LINK_USED)) forgetLink();
  onLink(location.href);
  const follow = ({ newURL }: HashChangeEvent): void => onLink(newURL);
  addEventListener('hashchange', follow);
  return () => removeEventListener('hashchange', follow);
}

export function forgetLink(): void {
  history.replaceState(history.state, '', location.pathname);
  if (standalone) localStorage.setItem(START_LINK_USED, 'yes');
}
