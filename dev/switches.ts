/** Read from the address once, when the page loads. docs/development.md lists them. */
export interface Switches {
  isCameraDenied: boolean;
  isLibraryDenied: boolean;
  isPrinterFailing: boolean;
  isMailUnavailable: boolean;
  fontScale: number;
}

export function readSwitches(parameters: URLSearchParams): Switches {
  return {
    isCameraDenied: parameters.get('camera') === 'denied',
    isLibraryDenied: parameters.get('library') === 'denied',
    isPrinterFailing: parameters.get('report') === 'fail',
    isMailUnavailable: parameters.get('mail') === 'unavailable',
    fontScale: Number(parameters.get('fontScale')) || 1,
  };
}
