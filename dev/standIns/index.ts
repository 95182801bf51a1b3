import type { Services } from '@/lib/device/services';
import type { Switches } from '../switches';
import { BrowserDatePicker } from './BrowserDatePicker';
import { pickBrowserDocument } from './documentPicker';
import { downloadFile } from './download';
import { browserFileStore } from './fileStore';
import { decodeBrowserImage } from './imageDecoder';
import { createBrowserMailComposer } from './mailComposer';
import { createBrowserPhotoSource } from './photoSource';
import { createBrowserPrinter } from './printer';
import { getBrowserFontScale } from './textLayout';

export function createBrowserServices(
  switches: Switches,
  openDatabase: Services['openDatabase'],
): Services {
  return {
    openDatabase,
    files: browserFileStore,
    photoSource: createBrowserPhotoSource(switches),
    decodeImage: decodeBrowserImage,
    printer: createBrowserPrinter(switches),
    share: async (uri, { fileName }) => downloadFile(uri, fileName),
    mailComposer: createBrowserMailComposer(switches),
    pickDocument: pickBrowserDocument,
    copyText: (text) => navigator.clipboard.writeText(text),
    openSettings: async () => console.info('openSettings: a phone opens its Settings app here'),
    acquireWakeLock: () => () => undefined,
    setColorScheme(scheme) {
      document.documentElement.style.colorScheme = scheme === 'system' ? 'light dark' : scheme;
    },
    getFontScale: getBrowserFontScale,
    DatePicker: BrowserDatePicker,
  };
}
