import { API_VERSION, API_VERSION_HEADER } from '@poker/rules';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { renderRouter } from 'expo-router/testing-library';
import * as SecureStore from 'expo-secure-store';
import RootLayout from '../app/_layout';
import { queryClient } from '../data';
import { rowStore } from '../device/row-store';

const ME = { id: 'a3c1f0de-0000-4000-8000-000000000001', displayName: 'Maya R.', passCode: 'ABCD2345EFGH6789' };
export const TOKEN = `header.${btoa(JSON.stringify({ sub: ME.id, jti: 'a3c1f0de-0000-4000-8000-000000000002' }))}.signature`;

export async function resetDevice(token) {
  await AsyncStorage.clear();
  await rowStore.write({ remove: [''] });
  queryClient.clear();
  SecureStore.keychain.clear();
  if (token) SecureStore.keychain.set('poker.token', token);
}

/**
 * Renders `routes` inside the real root layout, over a stand-in server. `replies` maps a call such as
 * `'GET /me'` to its reply, or to a function of the request's body. A reply with a `code` is a refusal.
 * The device's clock is `aheadMs` fast.
 */
export async function renderApp(
  routes,
  { url = '/', replies = {}, isSignedIn = true, aheadMs = 0, apiVersion = API_VERSION } = {},
) {
  await resetDevice(isSignedIn && TOKEN);
  const known = { 'GET /health': { status: 'ok' }, 'GET /me': ME, ...replies };
  globalThis.fetch = jest.fn(async (address, { method, body }) => {
    const found = known[`${method} ${new URL(address).pathname.replace('/api', '')}`];
    const reply = (typeof found === 'function' ? found(body && JSON.parse(body)) : found) ?? NOT_FOUND;
    const headers = new Map([
      ['x-server-time', String(Date.now() - aheadMs)],
      [API_VERSION_HEADER, String(apiVersion)],
    ]);
    return { status: reply.code ? (reply.status ?? 400) : 200, headers, json: async () => reply };
  });
  return renderRouter({ _layout: RootLayout, ...routes }, { initialUrl: url });
}

const NOT_FOUND = { status: 404, code: 'not-found', message: 'Not found.' };
