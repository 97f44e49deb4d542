import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { shareAsync } from 'expo-sharing';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import Svg from 'react-native-svg';
import '../../device/catalogues';
import { ShareSheet, tablePoster } from './index';

const mockWrite = jest.fn();
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-file-system', () => ({
  Paths: { cache: 'cache' },
  File: jest.fn((folder, name) => ({ uri: `${folder}/${name}`, write: mockWrite })),
}));

test('a table is cut to fit, and what was drawn goes to the share sheet as a PNG', async () => {
  const rows = Array.from({ length: 20 }, (_, index) => ({
    rank: index + 1,
    name: 'Maximiliane von Hohenlohe-Langenburg II',
    aside: { label: '', tone: 'muted' },
    value: '10',
  }));
  const metrics = { frame: { x: 0, y: 0, width: 390, height: 844 }, insets: { top: 0, left: 0, right: 0, bottom: 0 } };
  render(
    <SafeAreaProvider initialMetrics={metrics}>
      <ShareSheet poster={tablePoster({ title: 'Winter', subtitle: 'Friday Club' }, rows)} onClose={jest.fn()} />
    </SafeAreaProvider>,
  );
  expect(
    screen.getByLabelText(/^Winter, Friday Club, 1, Maximiliane von Hohenlohe-L…, 10, .*and 4 more players/),
  ).toBeTruthy();

  const drawing = screen.UNSAFE_getAllByType(Svg).find(({ props }) => props.viewBox?.startsWith('0 0 1080'));
  drawing.instance.toDataURL = (done) => done('iVBO\r\nRw0K');
  fireEvent.press(screen.getByRole('button', { name: 'Share this picture' }));
  await waitFor(() =>
    expect(shareAsync).toHaveBeenCalledWith('cache/poker-companion.png', {
      mimeType: 'image/png',
      dialogTitle: 'Winter',
    }),
  );
  expect(mockWrite).toHaveBeenCalledWith('iVBORw0K', { encoding: 'base64' });
});
