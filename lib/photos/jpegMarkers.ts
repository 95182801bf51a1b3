export const JPEG_MARKER_LENGTH = 2;

/** Checks that `head` starts with the start-of-image marker and `tail` ends with end-of-image. */
export function hasJpegMarkers(head: Uint8Array, tail: Uint8Array): boolean {
  const hasStartMarker = head[0] === 0xff && head[1] === 0xd8;
  const hasEndMarker = tail[tail.length - 2] === 0xff && tail[tail.length - 1] === 0xd9;
  return hasStartMarker && hasEndMarker;
}
