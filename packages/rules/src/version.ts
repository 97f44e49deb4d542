/**
 * App and server run the same rules on the same lines, so they work together only while this agrees.
 * Raise it with any change to either, or to a reply that an older app would misread.
 */
export const API_VERSION = 2;
export const API_VERSION_HEADER = 'x-api-version';
/** Names the web app that the server has, so that an open page can tell that it is out of date. */
export const WEB_BUILD_HEADER = 'x-web-build';

export type Mismatch = 'update-app' | 'update-server';

/** Which side must update, if either. */
export function mismatchOf(appVersion: number, serverVersion: number): Mismatch | null {
  if (appVersion === serverVersion) return null;
  return appVersion < serverVersion ? 'update-app' : 'update-server';
}
