/** Read once, when the app is launched. docs/development.md lists them. */
export interface Switches {
  isCameraDenied: boolean;
  isLibraryDenied: boolean;
  isPrinterFailing: boolean;
  isReportLarge: boolean;
  isMailUnavailable: boolean;
  fontScale: number;
}

export function readSwitches(parameters: URLSearchParams): Switches {
  return {
    isCameraDenied: parameters.get('camera') === 'denied',
    isLibraryDenied: parameters.get('library') === 'denied',
    isPrinterFailing: parameters.get('report') === 'fail',
    isReportLarge: parameters.get('report') === 'large',
    isMailUnavailable: parameters.get('mail') === 'unavailable',
    fontScale: Number(parameters.get('fontScale')) || 1,
  };
}
