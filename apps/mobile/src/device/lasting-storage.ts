/** An app's own files stay until it is deleted. */
export const isStorageLasting = async (): Promise<boolean> => true;
export const askForLastingStorage = async (): Promise<boolean> => true;
