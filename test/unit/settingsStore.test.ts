import AsyncStorage from '@react-native-async-storage/async-storage';
import { loadSettings, saveSettings, useSettingsStore } from '@/store/settingsStore';

jest.mock('@react-native-async-storage/async-storage', () => ({
  getItem: jest.fn(),
  setItem: jest.fn(),
}));

const DEFAULTS = {
  language: 'system',
  theme: 'system',
  defaultCar: null,
  buyerName: '',
  backedUpAt: null,
};

beforeEach(() => {
  AsyncStorage.setItem.mockReset().mockResolvedValue(undefined);
  useSettingsStore.setState(useSettingsStore.getInitialState());
});

test.each([null, '', '{"state":{"theme":"da', 'null', '[]', '{"state":7,"version":0}'])(
  'stored settings of %p load as the defaults',
  async (storedText) => {
    AsyncStorage.getItem.mockResolvedValue(storedText);
    await loadSettings();
    expect(useSettingsStore.getState()).toEqual(DEFAULTS);
  },
);

test('unreadable settings load as the defaults', async () => {
  AsyncStorage.getItem.mockRejectedValue(new Error('disk I/O error'));
  await loadSettings();
  expect(useSettingsStore.getState()).toEqual(DEFAULTS);
});

test('one invalid value does not reset the others', async () => {
  const state = { language: 'de', theme: 'sepia' };
  AsyncStorage.getItem.mockResolvedValue(JSON.stringify({ state, version: 0 }));
  await loadSettings();
  expect(useSettingsStore.getState()).toEqual({ ...DEFAULTS, language: 'de' });
});

describe('settings from storage format 1', () => {
  async function loadDefaultCar(defaultBody, defaultColour) {
    const state = { language: 'de', theme: 'dark', defaultBody, defaultColour };
    AsyncStorage.getItem.mockResolvedValue(JSON.stringify({ state, version: 0 }));
    await loadSettings();
    return useSettingsStore.getState().defaultCar;
  }

  test('keep a default car that the user changed', async () => {
    expect(await loadDefaultCar('crossover', 'red')).toEqual({
      bodyStyle: 'crossover',
      colour: 'red',
    });
  });

  test('have no default car if the user never changed it', async () => {
    expect(await loadDefaultCar('crossover', 'white')).toBeNull();
  });
});

test('a white crossover that the user picks is kept', async () => {
  const defaultCar = { bodyStyle: 'crossover', colour: 'white' };
  await saveSettings({ defaultCar });
  AsyncStorage.getItem.mockResolvedValue(AsyncStorage.setItem.mock.lastCall[1]);
  await loadSettings();
  expect(useSettingsStore.getState().defaultCar).toEqual(defaultCar);
});

describe('two overlapping changes', () => {
  const diskFullError = new Error('database or disk is full');
  const saveBoth = () =>
    Promise.allSettled([saveSettings({ theme: 'dark' }), saveSettings({ language: 'de' })]);

  test('are both reverted if neither can be stored', async () => {
    AsyncStorage.setItem.mockRejectedValue(diskFullError);
    expect(await saveBoth()).toMatchObject([{ reason: diskFullError }, { reason: diskFullError }]);
    expect(useSettingsStore.getState()).toEqual(DEFAULTS);
  });

  test('keep the second if only the first fails', async () => {
    AsyncStorage.setItem.mockRejectedValueOnce(diskFullError);
    await saveBoth();
    const [, storedText] = AsyncStorage.setItem.mock.lastCall;
    expect(JSON.parse(storedText).state).toEqual({ ...DEFAULTS, language: 'de' });
  });
});
