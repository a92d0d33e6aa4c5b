import { Linking } from 'react-native';

/** Links are `worklist://customers/…`, with nothing before the screen's path. */
export const LINK_ROOT: string | undefined = undefined;

let latest: Promise<string | null | undefined> = Linking.getInitialURL();

// Heard while signed out too, so that the link continues after sign-in.
Linking.addEventListener('url', ({ url }) => {
  latest = Promise.resolve(url);
});

/** The link that the signed-in app should open on. */
export const pendingLink: (() => typeof latest) | undefined = () => latest;

export function forgetLink(): void {
  latest = Promise.resolve(null);
}
