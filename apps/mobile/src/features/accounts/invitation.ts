/** The code of the invitation link that someone was on their way to, when they were asked to sign in. */
export const invitationIn = (next: unknown): string | undefined =>
  typeof next === 'string' ? next.match(/^\/join\/([\w-]{1,64})/)?.[1] : undefined;
