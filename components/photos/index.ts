export { CompactPhotoCard } from './CompactPhotoCard';
export { PhotoCard } from './PhotoCard';
export { PhotoGrid } from './PhotoGrid';
export { PhotoInputMessages } from './PhotoInputMessages';
export { PhotoScreen } from './PhotoScreen';
export { PhotoThumbnail } from './PhotoThumbnail';
export { usePhoto } from './usePhoto';
export { usePhotoInput, type PhotoInput } from './usePhotoInput';
