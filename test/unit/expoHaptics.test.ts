import { performAndroidHapticsAsync, selectionAsync } from 'expo-haptics';
import { Platform } from 'react-native';
import { playHaptic } from '@/lib/haptics';

jest.mock('expo-haptics', () => ({
  ...jest.requireActual('expo-haptics'),
  selectionAsync: jest.fn(async () => undefined),
  performAndroidHapticsAsync: jest.fn(async () => undefined),
}));

beforeEach(() => jest.clearAllMocks());

test('iOS plays its selection feedback', () => {
  Platform.OS = 'ios';
  playHaptic('selection');
  expect(selectionAsync).toHaveBeenCalled();
});

test("Android plays the system's touch feedback instead of running the motor", () => {
  Platform.OS = 'android';
  playHaptic('selection');
  expect(performAndroidHapticsAsync).toHaveBeenCalled();
  expect(selectionAsync).not.toHaveBeenCalled();
});
