export const MAX_QUEUED_PHOTOS = 50;
