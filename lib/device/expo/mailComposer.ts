import { composeAsync, isAvailableAsync } from 'expo-mail-composer';
import type { MailComposer } from '../mailComposer';
import { expoFileStore } from './fileStore';

export const expoMailComposer: MailComposer = {
  isAvailable: isAvailableAsync,
  async composeMessage({ attachmentPaths, ...fields }) {
    const attachments = await Promise.all(attachmentPaths.map(expoFileStore.getUri));
    await composeAsync({ ...fields, attachments });
  },
};
