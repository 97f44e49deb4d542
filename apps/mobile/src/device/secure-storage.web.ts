// Browsers have no keychain. Local storage is at least private to our origin.

export const readSecret = async (key: string): Promise<string | null> => localStorage.getItem(key);

export const writeSecret = async (key: string, value: string): Promise<void> => localStorage.setItem(key, value);

export const deleteSecret = async (key: string): Promise<void> => localStorage.removeItem(key);

/** Hears what other tabs do to a secret, also while this one was frozen behind the Back button. */
export function watchSecret(key: string, onChange: (value: string | null) => void): () => void {
  const watching = new AbortController();
  const check = (): void => onChange(localStorage.getItem(key));
  for (const event of ['storage', 'pageshow']) addEventListener(event, check, { signal: watching.signal });
  return () => watching.abort();
}
