import { Linking } from 'react-native';

/** Where the app runs, as far as joining a farm cares. */
export type Surface = 'app' | 'iphone-browser' | 'browser';

export const surface: Surface = 'app';

/** Reports the link that opened the app, and each one after it. Returns what stops it. */
export function watchLinks(onLink: (url: string) => void): () => void {
  void Linking.getInitialURL().then((url) => url && onLink(url));
  const watching = Linking.addEventListener('url', ({ url }) => onLink(url));
  return () => watching.remove();
}

/** Keeps a link that has been dealt with from opening again. Only a browser holds on to one. */
export function forgetLink(): void {}
