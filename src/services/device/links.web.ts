export const LINK_ROOT: string | undefined = 'app';

/** The address bar holds the link, and Sign-in leaves it alone. */
export const pendingLink = undefined;

export function forgetLink(): void {
  history.replaceState(null, '', `/${LINK_ROOT}/`);
}
