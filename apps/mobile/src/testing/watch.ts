// The native module in modules/watch-link.
export const watch = { received: [] };

export const WatchLink = { send: async (timeline) => void watch.received.push({ timeline }) };
