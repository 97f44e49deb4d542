export const newCode = (): string =>
  Array.from(crypto.getRandomValues(new Uint8Array(16)), (byte) => byte.toString(16).padStart(2, '0')).join('');

export const newId = (): string => newCode().replace(/(.{8})(.{4})(.{4})(.{4})/, '$1-$2-$3-$4-');
