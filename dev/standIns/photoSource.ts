import type { PhotoSource, PickerResult, SourceImage } from '@/lib/device/photoSource';
import type { Switches } from '../switches';
import { chooseFiles } from './fileChooser';

async function convertFile(file: File): Promise<SourceImage> {
  const { load: loadTags } = await import('exifreader');
  // The library rejects a file that is no image, which the decoder reports later.
  const tags = await loadTags(file).catch(() => null);
  return {
    uri: URL.createObjectURL(file),
    pixelCount: null,
    exifDateTime: tags?.DateTimeOriginal?.description ?? null,
  };
}

async function chooseImages(options: { multiple: boolean }): Promise<PickerResult> {
  const files = await chooseFiles({ accept: 'image/*', ...options });
  if (files.length === 0) return { status: 'cancelled' };
  return { status: 'picked', images: await Promise.all(files.map(convertFile)) };
}

/** The file chooser has no selection limit. */
export function createBrowserPhotoSource(switches: Switches): PhotoSource {
  return {
    takePhoto: async () =>
      switches.isCameraDenied ? { status: 'denied' } : chooseImages({ multiple: false }),
    pickPhotos: async () =>
      switches.isLibraryDenied ? { status: 'denied' } : chooseImages({ multiple: true }),
    // A `blob:` URL does not outlive its page.
    recoverPhotos: async () => [],
  };
}
