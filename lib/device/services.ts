import type { ComponentType } from 'react';
import type { TextStyle } from 'react-native';
import type { ColorScheme } from '@/constants/colors';
import type { FilePath, FileStore } from './fileStore';
import type { DecodeImage } from './imageDecoder';
import type { MailComposer } from './mailComposer';
import type { PhotoSource } from './photoSource';
import type { Printer } from './printer';

/** Runs one statement and returns its rows as arrays of column values. */
export type SqlConnection = (
  statement: string,
  parameters: (string | number | null)[],
) => Promise<unknown[][]>;

export interface DatePickerProps {
  mode: 'date' | 'time';
  label: string;
  value: Date;
  formattedValue: string;
  locale: string;
  colorScheme: ColorScheme;
  textStyle: TextStyle;
  onChange(value: Date): void;
}

interface ShareOptions {
  fileName: string;
  mimeType: string;
}

export interface PickedDocument {
  /** The original's file name, for display only. */
  name: string;
  /** A copy in the cache. The caller deletes it, or else the next start does. */
  path: FilePath;
}

/** Everything that the app needs from the device. An entry point passes it to `Root`. */
export interface Services {
  openDatabase(): Promise<SqlConnection>;
  files: FileStore;
  photoSource: PhotoSource;
  decodeImage: DecodeImage;
  printer: Printer;
  /** Resolves alike for sharing and cancelling. The receiver may read the file afterwards. */
  share(uri: string, options: ShareOptions): Promise<void>;
  mailComposer: MailComposer;
  /** Returns null if the user cancels. Rejects if it is open already, or if the copy fails. */
  pickDocument(): Promise<PickedDocument | null>;
  copyText(text: string): Promise<void>;
  openSettings(): Promise<void>;
  /** Prevents the screen from sleeping until the returned function is called. */
  acquireWakeLock(): () => void;
  /** Sets the colour scheme of system UI such as the keyboard. */
  setColorScheme(scheme: ColorScheme | 'system'): void;
  getFontScale(): number;
  DatePicker: ComponentType<DatePickerProps>;
}
