import type { PickedDocument } from '@/lib/device/services';
import { createDocumentCachePath } from '@/lib/storage/paths';
import { chooseFiles } from './fileChooser';
import { browserFileStore } from './fileStore';

export async function pickBrowserDocument(): Promise<PickedDocument | null> {
  const [file] = await chooseFiles({});
  if (!file) return null;

  const path = createDocumentCachePath();
  await browserFileStore.moveTemporaryFile(URL.createObjectURL(file), path);
  return { name: file.name, path };
}
