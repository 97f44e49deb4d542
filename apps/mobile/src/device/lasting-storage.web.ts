// A page served over plain HTTP has no `navigator.storage`.
export const isStorageLasting = async (): Promise<boolean> => (await navigator.storage?.persisted()) ?? false;
export const askForLastingStorage = async (): Promise<boolean> => (await navigator.storage?.persist()) ?? false;
