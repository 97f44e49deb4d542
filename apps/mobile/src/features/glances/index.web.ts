// A browser has no watch or lock screen, and cannot schedule a notification.
export const Glances = (): null => null;
export const LevelAlertsSetting = (): null => null;
export function hearGlancePushes(): void {}
