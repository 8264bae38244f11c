import { act, configure, fireEvent, render, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { App } from '@/App';
import { TextField } from '@/components/ui';
import { resetDeviceStores } from '@/stores/deviceStore';
import { usePreferences } from '@/stores/preferences';

const SHARE_LINK = 'donata://expo-sharing';

/** What the system's share sheet has left for the app. */
let mockShared = [];
jest.mock('expo-sharing', () => ({
  getSharedPayloads: () => mockShared,
  clearSharedPayloads: () => (mockShared = []),
}));

configure({ asyncUtilTimeout: 120_000 });

beforeEach(() => void resetDeviceStores());

function leaveForApp(value) {
  mockShared = [{ value, shareType: 'text', mimeType: 'text/plain' }];
}

test('a message shared before the first launch opens its number, and is not kept', async () => {
  leaveForApp('01/07 14:32 未納29,800円、100%返金? https://example.com/#a\n03-0123-4567まで\ud83d');
  Linking.getInitialURL.mockResolvedValue(SHARE_LINK);
  render(<App />);
  expect(await screen.findByRole('heading', { name: '03-0123-4567' })).toBeTruthy();
  await screen.findByText('No information');
  expect(mockShared).toEqual([]);
});

test('a message shared to the running app offers each of its numbers', async () => {
  Linking.getInitialURL.mockResolvedValue(null);
  usePreferences.setState({ isOnboarded: true });
  render(<App />);
  await screen.findByText('Look up this number');

  leaveForApp('TEL 03-0123-4567 / +1 202 555 0100');
  await act(async () => Linking.addEventListener.mock.lastCall[1]({ url: SHARE_LINK }));
  expect(await screen.findByText('Which number do you mean?')).toBeTruthy();
  expect(screen.getByText('03-0123-4567')).toBeTruthy();
  expect(screen.getByText('+1 202 555 0100')).toBeTruthy();
});

test('typing never hands the text back to the native field, which would end a kana conversion', async () => {
  Linking.getInitialURL.mockResolvedValue(null);
  usePreferences.setState({ isOnboarded: true });
  render(<App />);
  fireEvent.press(await screen.findByText('Business name'));
  const field = () => screen.getByPlaceholderText('e.g. Sample Trading');
  fireEvent.changeText(field(), 'さんぷる');
  expect(screen.getByLabelText('Clear the field')).toBeTruthy();
  const { value, defaultValue, maxLength } = field().props;
  expect([value, defaultValue, maxLength]).toEqual([undefined, '', undefined]);
});

test('a field whose style changes keeps what was typed, not the text that it began with', () => {
  const field = (fontSize) => (
    <TextField label="Field" initialText="pasted" isInvalid={false} style={{ fontSize }} />
  );
  render(field(24));
  fireEvent.changeText(screen.getByLabelText('Field'), 'corrected');
  expect(screen.getByLabelText('Field').props.defaultValue).toBe('pasted');
  screen.rerender(field(18));
  expect(screen.getByLabelText('Field').props.defaultValue).toBe('corrected');
});
