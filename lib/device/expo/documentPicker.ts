import { getDocumentAsync } from 'expo-document-picker';
import { createDocumentCachePath } from '@/lib/storage/paths';
import type { PickedDocument } from '../services';
import { expoFileStore } from './fileStore';

/** Accepts every type, because a mail app may have changed a file's name and type. */
export async function pickExpoDocument(): Promise<PickedDocument | null> {
  const { assets } = await getDocumentAsync({ type: '*/*', copyToCacheDirectory: true });
  const asset = assets?.[0];
  if (!asset) return null;

  // The picker's copy ends in the original's extension, which may not be valid in a URI.
  const path = createDocumentCachePath();
  await expoFileStore.moveTemporaryFile(asset.uri, path);
  return { name: asset.name, path };
}
