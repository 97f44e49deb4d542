import { getRandomValues } from 'expo-crypto';
import { useState } from 'react';
import { v4 } from 'uuid';

/** The platform's own `randomUUID` is missing on a plain-HTTP LAN address, while `getRandomValues` is not. */
export const newId = (): string => v4({ random: getRandomValues(new Uint8Array(16)) });

/** Gives the same id for the same content, so that a retry after a lost reply creates nothing twice. */
export function useIdFor(): (content: unknown) => string {
  const [ids] = useState(() => new Map<string, string>());
  return (content) => {
    const key = JSON.stringify(content);
    const id = ids.get(key) ?? newId();
    ids.set(key, id);
    return id;
  };
}
