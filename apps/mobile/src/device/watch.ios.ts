import { requireNativeModule } from 'expo';

/** In `modules/watch-link`. */
const watchLink = requireNativeModule<{ send(message: string): Promise<void> }>('WatchLink');

/** The system keeps only the newest message, and delivers it when it can. */
export const sendToWatch = (message: string): Promise<void> => watchLink.send(message);
