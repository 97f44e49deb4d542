/** A phone has one window. */
export const openBeside: ((screen: string) => void) | null = null;
