const LOCAL_HOST =
  /^(?:localhost|[\w.-]+\.local|(?:10|127|192\.168|172\.(?:1[6-9]|2\d|3[01]))(?:\.\d+){2,3})(?:[:/]|$)/i;

/** The server in an address as people type it, or in any link that it made. Only a local one defaults to plain HTTP. */
export function serverUrlOf(typed: string): string | null {
  const text = typed.trim();
  const address = text.includes('://') ? text : `${LOCAL_HOST.test(text) ? 'http' : 'https'}://${text}`;
  try {
    const { protocol, origin } = new URL(address);
    return protocol === 'http:' || protocol === 'https:' ? origin : null;
  } catch {
    return null;
  }
}

export const isOnLocalNetwork = (serverUrl: string): boolean => LOCAL_HOST.test(new URL(serverUrl).host);
