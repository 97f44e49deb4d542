/** Only an iPhone has a watch app. Wear OS mirrors the phone's level alerts. */
export async function sendToWatch(_message: string): Promise<void> {}
