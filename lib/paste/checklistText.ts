// The only entry to the code that needs `marked` and `papaparse`. Load it with `await import`.
export { formatChecklist } from './formatChecklist';
export { parseChecklist } from './parseChecklist';
