import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { FallbackScreen } from '@/components/core';
import { PhotoScreen, usePhoto } from '@/components/photos';

export default function PhotoRoute(): ReactElement {
  const { photoId, deletable } = useLocalSearchParams<{ photoId: string; deletable?: string }>();
  const photo = usePhoto(photoId);
  if (!photo.data) return <FallbackScreen queries={[photo]} />;
  return <PhotoScreen photo={photo.data} isOwnerEdited={deletable === 'true'} />;
}
