import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { getOwnerId, listOwnerPhotos, type PhotoOwner } from '@/lib/photos/owner';
import { deletePhoto, findPhoto, setPhotoRing, type Photo } from '@/lib/photos/photoRepository';
import type { PhotoRing } from '@/lib/photos/ring';
import { getPhotoPath, type PhotoVariant } from '@/lib/storage/paths';
import { useRead } from './useRead';
import { useStorage } from './useStorage';
import { useWrite, type Write } from './useWrite';

export function useOwnerPhotos(owner: PhotoOwner): UseQueryResult<Photo[]> {
  return useRead(['ownerPhotos', getOwnerId(owner)], (db) => listOwnerPhotos(db, owner));
}

export function usePhoto(photoId: string): UseQueryResult<Photo | null> {
  return useRead(['photo', photoId], (db) => findPhoto(db, photoId));
}

export function usePhotoUri(photo: Photo, variant: PhotoVariant): string | undefined {
  const { files } = useStorage();
  const path = getPhotoPath(photo.fileName, variant);
  const { data: uri } = useQuery({
    queryKey: ['fileUri', path],
    queryFn: () => files.getUri(path),
    staleTime: 'static',
  });
  return uri;
}

export function useSetPhotoRing(): Write<[photoId: string, ring: PhotoRing | null]> {
  return useWrite(setPhotoRing);
}

export function useDeletePhoto(): Write<[photo: Photo]> {
  return useWrite(deletePhoto);
}
