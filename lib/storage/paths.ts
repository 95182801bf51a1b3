import type { FilePath } from '@/lib/device/fileStore';
import { createId } from '@/lib/ids';

export const PHOTO_VARIANTS = ['full', 'print', 'thumbnail'] as const;
export type PhotoVariant = (typeof PHOTO_VARIANTS)[number];

export const SIGNED_COPIES_DIRECTORY = 'documents/signed-copies';
export const PICKER_SESSIONS_DIRECTORY = 'documents/picker-sessions';
export const EXPORTS_DIRECTORY = 'cache/exports';

/** Expo's modules write into these directories and never delete their output. */
export const PICKER_CACHE_DIRECTORY = 'cache/ImagePicker';
export const ENCODER_CACHE_DIRECTORY = 'cache/ImageManipulator';
export const PRINTER_CACHE_DIRECTORY = 'cache/Print';
export const DOCUMENT_CACHE_DIRECTORY = 'cache/DocumentPicker';

export function getPhotoDirectory(variant: PhotoVariant): FilePath {
  return `documents/photos/${variant}`;
}

export function getPhotoPath(fileName: string, variant: PhotoVariant): FilePath {
  return `${getPhotoDirectory(variant)}/${fileName}`;
}

export function listPhotoPaths(fileName: string): FilePath[] {
  return PHOTO_VARIANTS.map((variant) => getPhotoPath(fileName, variant));
}

/** Holds the originals that a picker returned until they are stored as photos. */
export function getPickerSessionDirectory(sessionId: string): FilePath {
  return `${PICKER_SESSIONS_DIRECTORY}/${sessionId}`;
}

export function getSignedCopyDirectory(signedCopyId: string): FilePath {
  return `${SIGNED_COPIES_DIRECTORY}/${signedCopyId}`;
}

/** Holds an inspection's shared files until the next start, since receivers may read them late. */
export function getExportDirectory(inspectionId: string): FilePath {
  return `${EXPORTS_DIRECTORY}/${inspectionId}`;
}

/** Each export has its own directory, so that it never replaces a file that is being shared. */
export function createUniqueExportPath(inspectionId: string): FilePath {
  return `${getExportDirectory(inspectionId)}/${createId()}`;
}

export function createDocumentCachePath(): FilePath {
  return `${DOCUMENT_CACHE_DIRECTORY}/${createId()}`;
}

export function getBaseName(pathOrUri: string): string {
  return pathOrUri.slice(pathOrUri.lastIndexOf('/') + 1);
}
