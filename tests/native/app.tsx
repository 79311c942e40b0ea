import { getMockContext } from 'expo-router/testing-library';
import { act, fireEvent, render, screen, within } from '@testing-library/react-native';
import { ExpoRoot } from 'expo-router';
import { join } from 'node:path';
import { AppShell } from '../../apps/tablet/src/shell/AppShell';

const PATIENCE = { timeout: 30_000 };
export const PIN = '482915';

export const find = (name: string | RegExp, role = 'button') =>
  screen.findByRole(role, { name }, PATIENCE);
export const see = (text: string | RegExp) => screen.findByText(text, {}, PATIENCE);

export async function tap(name: string | RegExp, role?: string) {
  const target = await find(name, role);
  await act(async () => fireEvent.press(target));
}

export async function type(label: string, text: string) {
  const boxes = await screen.findAllByLabelText(label, {}, PATIENCE);
  await act(async () => fireEvent.changeText(boxes.at(-1)!, text));
}

export async function key(digits: string, last: string) {
  await find(last);
  for (const name of [...digits, last]) {
    const target = within(screen.getByLabelText('Keypad')).getByLabelText(name);
    await act(async () => fireEvent.press(target));
  }
}

export async function signaturePad() {
  const pad = await screen.findByLabelText('Signature pad', {}, PATIENCE);
  await act(async () =>
    pad.props.onLayout({ nativeEvent: { layout: { width: 700, height: 400 } } }),
  );
  return pad;
}

/** A touch on a pad whose corner is at 20, 300. Android measures `location` from the view under it. */
export function touchAt(x: number, y: number, location = { locationX: x, locationY: y }) {
  const touch = { identifier: '0', pageX: 20 + x, pageY: 300 + y, ...location };
  return { nativeEvent: { ...touch, changedTouches: [touch] } };
}

export function showApp() {
  // Saves and uploads redraw the screens whenever they finish, which no `act` can enclose.
  Object.assign(globalThis, { IS_REACT_ACT_ENVIRONMENT: false });
  // The router's own helper fakes the timers, which a real server does not follow.
  process.env.EXPO_ROUTER_IMPORT_MODE = 'sync';
  render(
    <AppShell>
      <ExpoRoot
        context={getMockContext(join(__dirname, '../../apps/tablet/src/app'))}
        location="/"
      />
    </AppShell>,
  );
}

/** From the sign-in form, which must already have the agency code. */
export async function startShift() {
  await type('E-mail', 'medic@example.org');
  await type('Password', 'ambulance-demo');
  await tap('Sign in');
  await key(PIN, 'Next');
  await key(PIN, 'Set PIN');
  await tap('Medic 7', 'radio');
  await tap('Ravi Mockford', 'checkbox');
  await tap('Start shift');
  await see('No charts yet. Tap New Chart to begin.');
}
