import { readdirSync } from 'node:fs';
import { router } from 'expo-router';
import { act, fireEvent, screen, waitFor } from 'expo-router/testing-library';
import * as Orientation from 'expo-screen-orientation';
import { DeviceEventEmitter, Modal, Platform } from 'react-native';
import { queryClient } from '../../data';
import { APP_FOLDER, demo, renderDemo } from '../../testing/render-demo';

const ROUTES = readdirSync(APP_FOLDER, { recursive: true })
  .map((file) => file.replaceAll('\\', '/'))
  .filter((file) => file.endsWith('.tsx') && !/(?:_layout|\.web)\.tsx$/.test(file))
  .map((file) => `/${file.replace(/\(\w+\)\/|\/?(?:index)?\.tsx$/g, '')}`);

/** Any other route stays where it is for the club's owner, and loads. */
const EXCEPTIONS = {
  '/welcome': { who: 'nobody' },
  '/sign-in': { who: 'nobody' },
  '/auth/done': { endsAt: '/' },
  '/join/[code]': { endsAt: `/clubs/${demo.ids.clubId}` },
  '/verify': { isRefused: true },
  '/auth/reset': { isRefused: true },
  '/+not-found': { address: '/no-such-page' },
};

const addressOf = (route) =>
  route.replace(/\[(\w+)\]/g, (_, name) => demo.ids[name] ?? demo.codes[route.split('/')[1]]);

async function visit(route, who) {
  const { address = addressOf(route), endsAt = address, isRefused = false, ...exception } = EXCEPTIONS[route] ?? {};
  await renderDemo(address, exception.who ?? who);
  await waitFor(
    () => {
      expect(queryClient.isFetching()).toBe(0);
      expect(screen.queryAllByLabelText('Loading')).toHaveLength(0);
      expect(screen.getAllByText(/\w/).length).toBeGreaterThan(0);
      expect(screen).toHavePathname(endsAt);
    },
    { timeout: 30_000 },
  );
  expect(screen.queryAllByText('Something went wrong')).toHaveLength(0);
  expect(screen.queryAllByText(/This didn’t load|This can’t be opened/)).toHaveLength(Number(isRefused));
}

// Replies come in real time, outside any `act`.
beforeAll(() => {
  jest.spyOn(console, 'error').mockImplementation((message, ...details) => {
    if (!/not wrapped in act/.test(message)) complaints.push([message, ...details].join(' '));
  });
});
const complaints = [];
afterEach(() => expect(complaints.splice(0)).toEqual([]));

test.each(ROUTES)('%s renders', (route) => visit(route, 'staff'));

test.each(['/', '/results', '/tournaments/[tournamentId]/clock'])('%s renders for a player', (route) =>
  visit(route, 'player'),
);

/** Android gives its back button to the top modal, if there is one. On iOS this is the swipe, or VoiceOver's escape. */
function goBack() {
  const modal = screen.UNSAFE_queryAllByType(Modal).at(-1);
  const [layer] = screen.UNSAFE_queryAllByProps({ accessibilityViewIsModal: true });
  act(() => {
    if (layer) layer.props.onAccessibilityEscape();
    else if (modal) modal.props.onRequestClose();
    else if (Platform.OS === 'android') DeviceEventEmitter.emit('hardwareBackPress');
    else router.back();
  });
}

test('the display turns to landscape, and going back turns it back', async () => {
  await visit('/tournaments/[tournamentId]/clock', 'player');
  act(() => router.push(addressOf('/tournaments/[tournamentId]/display')));
  await screen.findByLabelText('Close the display');
  expect(Orientation.screen.lock).toBe('landscape');
  goBack();
  expect(screen).toHavePathname(addressOf('/tournaments/[tournamentId]/clock'));
  expect(Orientation.screen.lock).toBeNull();
});

test('going back from an edited form asks first, and going back again keeps what was typed', async () => {
  await visit('/clubs/[clubId]', 'staff');
  act(() => router.push(addressOf('/clubs/[clubId]/new-league')));
  fireEvent.changeText(await screen.findByLabelText(/name/i, {}, { timeout: 30_000 }), 'Winter series');
  goBack();
  expect(screen.getByText('Discard your changes?')).toBeTruthy();
  goBack();
  expect(screen.queryAllByText('Discard your changes?')).toHaveLength(0);
  expect(screen.getByDisplayValue('Winter series')).toBeTruthy();
});
