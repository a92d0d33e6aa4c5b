/** A browser has no keychain. The content policy keeps other scripts out. */
const keyOf = (name: string) => `secret/${name}`;

export async function readSecret(name: string): Promise<string | null> {
  return localStorage.getItem(keyOf(name));
}

export async function saveSecret(name: string, value: string): Promise<void> {
  localStorage.setItem(keyOf(name), value);
}

export async function forgetSecret(name: string): Promise<void> {
  localStorage.removeItem(keyOf(name));
}

export async function forgetAllSecrets(): Promise<void> {
  Object.keys(localStorage)
    .filter(key => key.startsWith(keyOf('')))
    .forEach(key => localStorage.removeItem(key));
}

// Tabs share one session, so when another signs in or out, this one follows.
window.addEventListener('storage', ({ key }) => {
  if (key === keyOf('session')) {
    location.reload();
  }
});
