/** A phone app is updated by its store. */
export const followWebBuild = (_serverBuild: string | null): void => undefined;
