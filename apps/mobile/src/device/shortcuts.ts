/** By the character that is typed, in lower case. `mod+z` is with Ctrl or ⌘. */
export type Shortcuts = Record<string, () => void>;

/** Returns what stops listening. A phone has no such keys. */
export const listenForShortcuts =
  (_current: () => Shortcuts): (() => void) =>
  () =>
    undefined;
