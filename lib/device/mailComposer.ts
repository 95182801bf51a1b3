import type { FilePath } from './fileStore';

export interface MailMessage {
  recipients: string[];
  subject: string;
  /** Plain text. */
  body: string;
  /** PDF files. The mail app may read them after `composeMessage` has resolved. */
  attachmentPaths: FilePath[];
}

export interface MailComposer {
  /** False without a mail app, and on iOS without an account in Apple Mail. */
  isAvailable(): Promise<boolean>;
  /** Resolves alike for sending and cancelling, because Android always reports "sent". */
  composeMessage(message: MailMessage): Promise<void>;
}
