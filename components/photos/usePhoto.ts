import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useRead } from '@/hooks/useRead';
import { useStorage } from '@/hooks/useStorage';
import { findIntactPhotoFile } from '@/lib/photos/intactPhotoFile';
import { findPhoto, type Photo } from '@/lib/photos/photoRepository';
import type { PhotoVariant } from '@/lib/storage/paths';

export function usePhoto(photoId: string): UseQueryResult<Photo | null> {
  return useRead(['photo', photoId], (db) => findPhoto(db, photoId));
}

/** Returns the first intact one of `variants`: undefined while it loads, and null if there is none. */
export function usePhotoUri(
  photo: Photo,
  variants: readonly PhotoVariant[],
): string | null | undefined {
  const { files } = useStorage();
  const { data: uri, isError } = useQuery({
    queryKey: ['photoUri', photo.fileName, variants],
    async queryFn() {
      const file = await findIntactPhotoFile(files, photo, variants);
      return file && files.getUri(file.path);
    },
    staleTime: 'static',
  });
  return isError ? null : uri;
}
