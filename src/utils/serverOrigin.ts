/** React Native's `URL` accepts almost anything, so the address is read here. */
const ADDRESS =
  /^(?:(https?):\/\/)?((?:[a-z0-9-]+\.)*[a-z0-9-]+|\[[0-9a-f:]+\])(?::(\d{1,5}))?(?:[/?#]\S*)?$/;

/** The origin in a typed or pasted address, HTTPS unless it says otherwise. */
export function serverOrigin(typed: string): string | undefined {
  const match = ADDRESS.exec(typed.trim().toLowerCase());
  if (!match) {
    return undefined;
  }
  const [, scheme = 'https', host, port] = match;
  const usualPort = scheme === 'https' ? '443' : '80';
  return `${scheme}://${host}${port && port !== usualPort ? `:${port}` : ''}`;
}

/** An origin as people write it. */
export function serverLabel(origin: string): string {
  return origin.replace('https://', '');
}
