import { fireEventAsync, screen } from '@testing-library/react-native';
import { parseLocalTime } from './clock';
import {
  advanceTime,
  AUTOSAVE_MS,
  killAndRestartApp,
  LIST_LAYOUT_MS,
  renderApp,
} from './renderApp';

/** Opens the route `path` of the inspection at `localTime`, and waits for its content. */
export async function renderInspectionScreen(
  { services, inspectionId },
  path,
  localTime = '2027-03-10T10:20',
) {
  renderApp(services, `/inspection/${inspectionId}/${path}`);
  jest.setSystemTime(parseLocalTime(localTime));
  await screen.findByText(/^(Test car|No decision yet)$/);
  await advanceTime(LIST_LAYOUT_MS);
}

export async function pickDate(label, localTime) {
  await fireEventAsync(await screen.findByLabelText(label), 'change', new Date(localTime));
  await advanceTime(0);
}

export async function restartAt(context, path) {
  await advanceTime(AUTOSAVE_MS);
  await killAndRestartApp(context, `/inspection/${context.inspectionId}/${path}`);
}

export const renderFollowUp = (context, time) => renderInspectionScreen(context, 'follow-up', time);
