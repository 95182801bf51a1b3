export { BackupSection } from './BackupSection';
export { RestorePrompt } from './RestorePrompt';
export { RestoreScreen } from './RestoreScreen';
export { SaveCopyHint, SaveCopyRow } from './SaveCopy';
export { ZipExportRow } from './ZipExportRow';
