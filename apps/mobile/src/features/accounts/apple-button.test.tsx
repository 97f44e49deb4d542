import { AppleAuthenticationButton, signInAsync } from 'expo-apple-authentication';
import { act, screen } from 'expo-router/testing-library';
import { Platform, Text } from 'react-native';
import { renderApp, TOKEN } from '../../testing/render-app';
import { SignInScreen } from '.';

jest.mock('expo-apple-authentication', () => ({
  ...jest.requireActual('expo-apple-authentication'),
  signInAsync: jest.fn(async () => ({ identityToken: 'from-apple' })),
}));
jest.mock('expo-crypto', () => ({ ...jest.requireActual('expo-crypto'), randomUUID: () => 'nonce' }));

async function appleButtonsWith(available) {
  const replies = {
    'GET /auth/providers': { available },
    'POST /auth/identity': ({ appleToken }) => appleToken === 'from-apple' && { token: TOKEN },
  };
  await renderApp(
    { 'sign-in': SignInScreen, index: () => <Text>Home</Text> },
    { url: '/sign-in', replies, isSignedIn: false },
  );
  await screen.findByText(/is off on this server/);
  expect(screen.queryByRole('button', { name: /Apple/ })).toBeNull();
  return screen.UNSAFE_queryAllByType(AppleAuthenticationButton);
}

test('an iPhone signs in with the system’s own button, and nothing else offers Apple', async () => {
  const buttons = await appleButtonsWith(['apple', 'google']);
  expect(buttons).toHaveLength(Platform.OS === 'ios' ? 1 : 0);
  for (const button of buttons) {
    await act(button.props.onPress);
    await screen.findByText('Home');
  }
  expect(signInAsync).toHaveBeenCalledTimes(buttons.length);
});

test('the button is left out where the server cannot use it', async () => {
  expect(await appleButtonsWith(['google'])).toEqual([]);
});
