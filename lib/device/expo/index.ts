import { setStringAsync } from 'expo-clipboard';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { shareAsync } from 'expo-sharing';
import { Appearance, Linking, PixelRatio } from 'react-native';
import { createId } from '@/lib/ids';
import { logFailure } from '@/lib/logging';
import type { Services } from '../services';
import { openExpoDatabase } from './database';
import { pickExpoDocument } from './documentPicker';
import { expoFileStore } from './fileStore';
import { decodeExpoImage } from './imageDecoder';
import { expoMailComposer } from './mailComposer';
import { NativeDatePicker } from './NativeDatePicker';
import { expoPhotoSource } from './photoSource';
import { expoPrinter } from './printer';

function acquireWakeLock(): () => void {
  const tag = createId();
  activateKeepAwakeAsync(tag).catch((error: unknown) => logFailure('activateKeepAwake', error));
  return () => {
    deactivateKeepAwake(tag).catch((error: unknown) => logFailure('deactivateKeepAwake', error));
  };
}

export const expoServices: Services = {
  openDatabase: openExpoDatabase,
  files: expoFileStore,
  photoSource: expoPhotoSource,
  decodeImage: decodeExpoImage,
  printer: expoPrinter,
  share: (uri, { mimeType }) => shareAsync(uri, { mimeType }),
  mailComposer: expoMailComposer,
  pickDocument: pickExpoDocument,
  async copyText(text) {
    await setStringAsync(text);
  },
  openSettings: () => Linking.openSettings(),
  acquireWakeLock,
  setColorScheme: (scheme) =>
    Appearance.setColorScheme(scheme === 'system' ? 'unspecified' : scheme),
  getFontScale: () => PixelRatio.getFontScale(),
  DatePicker: NativeDatePicker,
};
