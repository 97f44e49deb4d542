/** Stores the app's files in the browser. Plain HTTP and some private windows allow no worker, and work without. */
export function keepAppOnDevice(): void {
  if (!__DEV__) navigator.serviceWorker?.register(`${process.env.EXPO_BASE_URL ?? ''}/sw.js`).catch(() => undefined);
}
