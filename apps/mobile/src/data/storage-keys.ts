// Apart from their users, because the web's splash reads them too and can import nothing of React Native.
export const TOKEN_KEY = 'poker.token';
export const CACHE_KEY = 'poker.cache';
export const OFFSET_KEY = 'poker.clockOffsetMs';
export const UNSENT_KEY = 'poker.hasUnsent';
