import type { FilePath } from '@/lib/device/fileStore';
import type { MailComposer, MailMessage } from '@/lib/device/mailComposer';
import { createId } from '@/lib/ids';
import { getBaseName } from '@/lib/storage/paths';
import type { Switches } from '../switches';
import { downloadFile } from './download';
import { browserFileStore } from './fileStore';

async function formatAttachment(path: FilePath): Promise<string[]> {
  const base64 = await browserFileStore.readBase64(path);
  return [
    'Content-Type: application/pdf',
    `Content-Disposition: attachment; filename="${getBaseName(path)}"`,
    'Content-Transfer-Encoding: base64',
    '',
    base64.replace(/.{76}/g, '$&\r\n'),
  ];
}

/** Returns an unsent MIME message with UTF-8 headers, which a desktop mail app can open. */
async function formatMessage(message: MailMessage): Promise<string> {
  const boundary = createId();
  const textPart = [
    'Content-Type: text/plain; charset=utf-8',
    'Content-Transfer-Encoding: 8bit',
    '',
    ...message.body.split('\n'),
  ];
  const parts = [textPart, ...(await Promise.all(message.attachmentPaths.map(formatAttachment)))];
  return [
    `To: ${message.recipients.join(', ')}`,
    `Subject: ${message.subject}`,
    'X-Unsent: 1',
    'MIME-Version: 1.0',
    `Content-Type: multipart/mixed; boundary="${boundary}"`,
    '',
    ...parts.flatMap((lines) => [`--${boundary}`, ...lines]),
    `--${boundary}--`,
  ].join('\r\n');
}

/** Downloads the message as `message.eml`. */
export function createBrowserMailComposer(switches: Switches): MailComposer {
  return {
    isAvailable: async () => !switches.isMailUnavailable,
    async composeMessage(message) {
      const file = new Blob([await formatMessage(message)], { type: 'message/rfc822' });
      downloadFile(URL.createObjectURL(file), 'message.eml');
    },
  };
}
