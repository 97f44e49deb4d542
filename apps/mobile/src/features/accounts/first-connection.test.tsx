import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Platform } from 'react-native';
import { renderApp } from '../../testing/render-app';
import { SignInScreen } from '.';

const IS_IOS = Platform.OS === 'ios';
const NO_ANSWER = 'No Poker Companion server answered at http://192.168.1.20:3000.';

/** The laptop cannot be reached until `afterMs` have passed. */
async function connectToLaptop({ afterMs }) {
  await renderApp({ 'sign-in': SignInScreen }, { url: '/sign-in', isSignedIn: false });
  fireEvent.press(await screen.findByRole('button', { name: /^Server:/ }));
  fireEvent.changeText(await screen.findByLabelText('Server address'), '192.168.1.20:3000');
  const [answer, allowedAtMs] = [fetch.getMockImplementation(), Date.now() + afterMs];
  fetch.mockImplementation(async (url, request) => {
    if (url.includes('192.168.') && Date.now() < allowedAtMs) throw new TypeError('Network request failed');
    return answer(url, request);
  });
  fireEvent.press(screen.getByRole('button', { name: 'Connect' }));
  await act(() => jest.advanceTimersByTimeAsync(25_000));
}

test('an iPhone keeps trying while its Local Network question is on screen', async () => {
  await connectToLaptop({ afterMs: 8_000 });
  expect(screen.getByText(IS_IOS ? 'Server: 192.168.1.20:3000' : NO_ANSWER)).toBeTruthy();
});

test('an iPhone that never gets through names the permission', async () => {
  await connectToLaptop({ afterMs: Number.POSITIVE_INFINITY });
  expect(screen.getByText(IS_IOS ? /Settings > Privacy & Security > Local Network\.$/ : NO_ANSWER)).toBeTruthy();
});
