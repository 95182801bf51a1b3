import type { UseQueryResult } from '@tanstack/react-query';
import { getOwnerId, listOwnerPhotos, type PhotoOwner } from '@/lib/photos/owner';
import type { Photo } from '@/lib/photos/photoRepository';
import { useRead } from './useRead';

export function useOwnerPhotos(owner: PhotoOwner): UseQueryResult<Photo[]> {
  return useRead(['ownerPhotos', getOwnerId(owner)], (db) => listOwnerPhotos(db, owner));
}
