import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { fireEvent, render, screen } from '@testing-library/react-native';
import { setStringAsync } from 'expo-clipboard';
import { getDocumentAsync } from 'expo-document-picker';
import { File, Paths } from 'expo-file-system';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { composeAsync, isAvailableAsync } from 'expo-mail-composer';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { openDatabaseAsync } from 'expo-sqlite';
import { Appearance, Linking, Platform } from 'react-native';
import { expoServices as services } from '@/lib/device/expo';
import { getPageLayout } from '@/lib/report/pdf/pageLayout';
import { printPart } from '@/lib/report/pdf/printPart';
import { silenceFailureLog } from '../support/silenceFailureLog';

jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: 'DateTimePicker',
  DateTimePickerAndroid: { open: jest.fn() },
}));
jest.mock('expo-clipboard', () => ({ setStringAsync: jest.fn() }));
jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-image', () => ({}));
jest.mock('expo-image-manipulator', () => ({}));
jest.mock('expo-keep-awake', () => ({
  activateKeepAwakeAsync: jest.fn(),
  deactivateKeepAwake: jest.fn(),
}));
jest.mock('expo-mail-composer', () => ({ composeAsync: jest.fn(), isAvailableAsync: jest.fn() }));
jest.mock('expo-print', () => ({ printToFileAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-sqlite', () => ({ openDatabaseAsync: jest.fn() }));

silenceFailureLog();

afterEach(() => {
  Platform.OS = 'ios';
  jest.useRealTimers();
});

describe('the database', () => {
  let statement;
  let connection;

  beforeEach(async () => {
    statement = {
      executeForRawResultAsync: jest.fn(async (parameters) => ({
        getAllAsync: async () => [parameters],
      })),
      finalizeAsync: jest.fn(async () => undefined),
    };
    openDatabaseAsync.mockResolvedValue({ prepareAsync: async () => statement });
    connection = await services.openDatabase();
  });

  test('is opened once, on a connection of its own', async () => {
    await services.openDatabase();
    expect(openDatabaseAsync.mock.calls).toEqual([['keyday.db', { useNewConnection: true }]]);
  });

  test('returns raw rows and finalizes the statement', async () => {
    expect(await connection('select ?, ?', [1, 'a'])).toEqual([[1, 'a']]);
    expect(statement.finalizeAsync).toHaveBeenCalledTimes(1);
  });

  test('keeps the first error if finalizing fails too', async () => {
    statement.executeForRawResultAsync.mockRejectedValue(new Error('database or disk is full'));
    statement.finalizeAsync.mockRejectedValue(new Error('finalize failed'));
    await expect(connection('commit', [])).rejects.toThrow('database or disk is full');
  });

  test('reports a commit as successful even if finalizing fails', async () => {
    statement.finalizeAsync.mockRejectedValue(new Error('finalize failed'));
    await expect(connection('commit', [])).resolves.toBeDefined();
  });
});

describe('the printer', () => {
  const pageLayout = getPageLayout('DE');

  test('sets the paper size and the text zoom, and requests no base64', async () => {
    printToFileAsync.mockResolvedValue({ uri: 'file:///Print/a.pdf', numberOfPages: 99 });
    expect(await services.printer.printHtml('<p>', pageLayout)).toBe('file:///Print/a.pdf');
    expect(printToFileAsync).toHaveBeenLastCalledWith({
      html: '<p>',
      width: 595,
      height: 842,
      margins: pageLayout.margins,
      textZoom: 100,
    });
  });

  test('times out if expo-print never settles', async () => {
    jest.useFakeTimers();
    printToFileAsync.mockReturnValue(new Promise(() => undefined));
    const printing = printPart(services.files, services.printer, { html: '<p>' }, pageLayout);
    jest.runAllTimers();
    await expect(printing).rejects.toThrow('timed out');
  });

  test.each([
    ['ios', false],
    ['android', true],
  ])('on %s, usesCssMargins is %p', (platform, expected) => {
    jest.isolateModules(() => {
      jest.requireActual('react-native').Platform.OS = platform;
      const { expoPrinter } = jest.requireActual('@/lib/device/expo/printer');
      expect(expoPrinter.usesCssMargins).toBe(expected);
    });
  });
});

test('sharing passes the MIME type, which Android needs', async () => {
  await services.share('file:///a.pdf', { fileName: 'a.pdf', mimeType: 'application/pdf' });
  expect(shareAsync).toHaveBeenCalledWith('file:///a.pdf', { mimeType: 'application/pdf' });
});

describe('the mail composer', () => {
  test('is unavailable if the system cannot send mail', async () => {
    isAvailableAsync.mockResolvedValue(false);
    expect(await services.mailComposer.isAvailable()).toBe(false);
  });

  test('passes plain text, and each attachment as a file URI', async () => {
    const fields = { recipients: ['dealer@example.com'], subject: 'Defects', body: '1 < 2' };
    await services.mailComposer.composeMessage({ ...fields, attachmentPaths: ['cache/a.pdf'] });
    expect(composeAsync).toHaveBeenCalledWith({
      ...fields,
      attachments: [new File(Paths.cache, 'a.pdf').uri],
    });
  });
});

describe('the document picker', () => {
  test("returns the original's name and a path to its content", async () => {
    const copy = new File(Paths.cache, 'copy.bin');
    copy.write(Uint8Array.of(1, 2, 3));
    getDocumentAsync.mockResolvedValue({ assets: [{ uri: copy.uri, name: 'Backup [1].bin' }] });
    const { name, path } = await services.pickDocument();
    expect(name).toBe('Backup [1].bin');
    expect(await services.files.readRange(path, 1, 2)).toEqual(Uint8Array.of(2, 3));
  });

  test('returns null after a cancellation', async () => {
    getDocumentAsync.mockResolvedValue({ canceled: true, assets: null });
    expect(await services.pickDocument()).toBeNull();
  });
});

test('copyText writes to the clipboard', async () => {
  await services.copyText('Defect 1');
  expect(setStringAsync).toHaveBeenCalledWith('Defect 1');
});

test('openSettings opens the system settings', async () => {
  await services.openSettings();
  expect(Linking.openSettings).toHaveBeenCalled();
});

test('releasing one wake lock keeps another', () => {
  const activeTags = new Set();
  activateKeepAwakeAsync.mockImplementation(async (tag) => activeTags.add(tag));
  deactivateKeepAwake.mockImplementation(async (tag) => activeTags.delete(tag));

  const releaseFirstLock = services.acquireWakeLock();
  services.acquireWakeLock();
  releaseFirstLock();
  expect(activeTags.size).toBe(1);
});

test.each([
  ['system', 'unspecified'],
  ['dark', 'dark'],
])('the theme %s sets the colour scheme %s', (theme, expected) => {
  const setColorScheme = jest.spyOn(Appearance, 'setColorScheme').mockImplementation();
  services.setColorScheme(theme);
  expect(setColorScheme).toHaveBeenLastCalledWith(expected);
});

describe('the date picker reports the chosen date', () => {
  const chosenDate = new Date(2027, 2, 11);

  function renderDatePicker() {
    const onChange = jest.fn();
    render(
      <services.DatePicker
        mode="date"
        label="Date"
        value={new Date(2027, 2, 10)}
        formattedValue="10 March"
        onChange={onChange}
      />,
    );
    return onChange;
  }

  test('from the inline control on iOS', () => {
    const onChange = renderDatePicker();
    fireEvent(screen.getByLabelText('Date'), 'valueChange', {}, chosenDate);
    expect(onChange).toHaveBeenCalledWith(chosenDate);
  });

  test('from the dialog on Android', () => {
    Platform.OS = 'android';
    DateTimePickerAndroid.open.mockImplementation(({ onValueChange }) =>
      onValueChange({}, chosenDate),
    );
    const onChange = renderDatePicker();
    fireEvent.press(screen.getByRole('button', { name: 'Date: 10 March' }));
    expect(onChange).toHaveBeenCalledWith(chosenDate);
  });
});
