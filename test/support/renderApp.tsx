import {
  act,
  fireEvent,
  fireEventAsync,
  screen,
  waitFor,
  within,
} from '@testing-library/react-native';
import { Link } from 'expo-router';
import { renderRouter } from 'expo-router/testing-library';
import { AppProviders } from '@/components/shell';
import { dismissToast } from '@/store/toastStore';
import { useUnsavedPhotosStore } from '@/store/unsavedPhotosStore';

/** LegendList ignores presses during its first frames. */
export const LIST_LAYOUT_MS = 100;
const TAP_DURATION_MS = 80;
const TAP_PAUSE_MS = 500;

/** An edit is stored within this time. */
export const AUTOSAVE_MS = 500;

/** Separates the taps of one test from those of the previous one. */
let touchEpoch = 0;

/** Renders the real routes over `services`. `extraRoutes` maps further paths to components. */
export function renderApp(services, href = '/', extraRoutes = {}) {
  dismissToast();
  touchEpoch += 60_000;
  return renderRouter(
    { appDir: './app', overrides: extraRoutes },
    {
      initialUrl: Link.resolveHref(href),
      wrapper: ({ children }) => <AppProviders services={services}>{children}</AppProviders>,
    },
  );
}

export function advanceTime(milliseconds) {
  return act(() => jest.advanceTimersByTimeAsync(milliseconds));
}

async function pressWhenEnabled(scope, role, name) {
  const control = await scope.findByRole(role, { name, disabled: false });
  await advanceTime(LIST_LAYOUT_MS);
  // A press on a control that has been removed or disabled meanwhile would be ignored silently.
  expect(control).toBeOnTheScreen();
  expect(control).toBeEnabled();
  await fireEventAsync.press(control);
  // Lets a dialog finish opening or closing.
  await advanceTime(0);
}

/** Unlike a plain press, a tap has a position and a duration, so the double-tap guard applies. */
export async function tapControl(control, { pageX = 100, pageY = 400 } = {}) {
  const createEvent = () => ({ nativeEvent: { pageX, pageY }, timeStamp: touchEpoch + Date.now() });
  fireEvent(control, 'startShouldSetResponderCapture', createEvent());
  await advanceTime(TAP_DURATION_MS);
  await fireEventAsync.press(control, createEvent());
}

/**
 * Taps one point twice, with `intervalMs` between the touch-downs. Jest has no layout, so
 * `secondName` names the control that has moved to that point.
 */
export async function doubleTap(
  name,
  { role = 'button', secondName = name, intervalMs = 250 } = {},
) {
  const findControl = async (controlName) =>
    (await screen.findAllByRole(role, { name: controlName }))[0];
  await findControl(name);
  await advanceTime(TAP_PAUSE_MS);
  await tapControl(await findControl(name));
  await advanceTime(intervalMs - TAP_DURATION_MS);
  await tapControl(await findControl(secondName));
  await advanceTime(0);
}

export function pressControl(name, role = 'button') {
  return pressWhenEnabled(screen, role, name);
}

export async function pressStatus(rowIndex, name) {
  const row = await waitFor(() => {
    const rows = screen.queryAllByTestId('check-row');
    expect(rows.length).toBeGreaterThan(rowIndex);
    return rows[rowIndex];
  });
  await pressWhenEnabled(within(row), 'button', name);
}

export async function typeText(label, text) {
  fireEvent.changeText(await screen.findByLabelText(label), text);
}

/** Ends the app without letting it write again, then starts it. Takes a context with a fault injector. */
export async function killAndRestartApp({ device, failCalls }, ...renderArguments) {
  failCalls(() => true);
  await screen.unmountAsync();
  useUnsavedPhotosStore.setState(useUnsavedPhotosStore.getInitialState());
  renderApp(device, ...renderArguments);
}
