const NAME_KEY = 'poker.followedName';

/** Whoever asked for a seat under a name looks for their seat under it too. */
export const visitorName = (): string => localStorage.getItem(NAME_KEY) ?? '';

export const keepVisitorName = (name: string): void => localStorage.setItem(NAME_KEY, name);
