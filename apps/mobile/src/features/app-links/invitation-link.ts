import { serverUrlOf } from '../accounts';

export interface InvitationLink {
  serverUrl: string;
  host: string;
  path: string;
}

/** An invitation, or a screen's request to be paired. Null for anything else, and for plain HTTP beyond the local network, where a password could be read on its way. */
export function readInvitationLink(link: unknown): InvitationLink | null {
  const [, origin = '', host = '', path = ''] =
    String(link).match(/^(https?:\/\/([\w.:-]+))(\/(?:join|pair)\/[\w-]+)\/?(?:[?#]|$)/i) ?? [];
  const serverUrl = serverUrlOf(origin);
  const isSafe = serverUrl?.startsWith('https:') || serverUrl === serverUrlOf(host);
  return serverUrl && isSafe ? { serverUrl, host, path } : null;
}

/** The router would drop a web link's host, and ask whichever server the app is on about another's invitation. */
export const redirectSystemPath = ({ path }: { path: string }): string =>
  /^https?:/i.test(path) ? `/auth/open?link=${encodeURIComponent(path)}` : path;
