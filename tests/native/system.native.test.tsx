import { act, fireEvent, screen } from '@testing-library/react-native';
import { useLinkingURL } from 'expo-linking';
import {
  AppState,
  BackHandler,
  DeviceEventEmitter,
  Dimensions,
  Keyboard,
  Modal,
  Platform,
  ScrollView,
  StyleSheet,
} from 'react-native';
import { getDevice } from '../../apps/tablet/src/platform';
import { find, key, PIN, see, showApp, signaturePad, startShift, tap, touchAt } from './app';
import { serverForFile } from './server-process';

// What the system does to the app: links, the back button, the keyboard and the app switcher.

jest.mock('expo-linking', () => ({
  ...jest.requireActual('expo-linking'),
  useLinkingURL: jest.fn(() => null),
}));

const server = serverForFile();

const emit = (event: string, detail?: object) =>
  act(async () => DeviceEventEmitter.emit(event, detail));

afterEach(() => emit('keyboardDidHide'));

function raiseKeyboard(roomLeft: number) {
  const height = Dimensions.get('window').height - roomLeft;
  return emit('keyboardDidShow', { endCoordinates: { height, screenY: roomLeft } });
}

async function openNewChart() {
  showApp();
  await tap('New Chart');
  await find('Mark now');
}

test('the link that the web app hands over fills in the server and the agency', async () => {
  const link = `${server.url.replace('http:', 'ems-chart:')}/app/#agency=DEMO`;
  jest.mocked(useLinkingURL).mockReturnValue(link);
  showApp();
  await tap('Connect');
  await startShift();
  expect((await getDevice()).state.serverAddress).toBe(server.url);
});

test('a low screen gives the footer’s room to the keyboard, and a key puts that away', async () => {
  await openNewChart();
  await tap(/^Chief Complaint/, 'tab');
  await raiseKeyboard(420);
  expect(screen.queryByRole('button', { name: 'Live view' })).toBeNull();
  expect(StyleSheet.flatten(screen.getAllByLabelText('Narrative').at(-1)!.props.style).height).toBe(
    180,
  );

  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  await tap(/^Vitals/, 'tab');
  expect(dismiss).toHaveBeenCalled();
  await emit('keyboardDidHide');
  await find('Live view');
});

test('the page holds still under the pen, and a stroke that leaves the pad stops at its edge', async () => {
  await openNewChart();
  await tap(/^Signatures/, 'tab');
  await tap('Add signature');
  const pad = await signaturePad();
  const canScroll = () =>
    screen.UNSAFE_getAllByType(ScrollView).every(({ props }) => props.scrollEnabled !== false);

  await act(async () => {
    expect(pad.props.onResponderGrant(touchAt(100, 200))).toBe(true);
    pad.props.onResponderStart(touchAt(100, 200));
    pad.props.onResponderMove(touchAt(600, 430, { locationX: 12, locationY: 9 }));
  });
  expect(canScroll()).toBe(false);
  await act(async () => pad.props.onResponderEnd(touchAt(600, 430)));
  expect(canScroll()).toBe(true);
  expect(screen.UNSAFE_getAllByProps({ d: 'M100 200L100 200 600 400' })).not.toEqual([]);
});

test('the lock screen hides an open dialog, which is back after the PIN', async () => {
  await openNewChart();
  await tap('Aspirin');
  await find('324 mg PO');
  await act(async () => (await getDevice()).session.lock());
  await see('Locked');
  expect(screen.queryByText('324 mg PO')).toBeNull();
  expect(screen.queryByText('Mark now')).toBeNull();
  await key(PIN, 'Unlock');
  await find('324 mg PO');
});

if (Platform.OS === 'android') {
  test('the back button leaves a form, but never the chart under the lock screen', async () => {
    const exitApp = jest.spyOn(BackHandler, 'exitApp').mockImplementation(() => {});
    await openNewChart();
    await tap('Vitals');
    await see('Vitals Entry');
    await act(async () => (await getDevice()).session.lock());
    await emit('hardwareBackPress');
    expect(exitApp).toHaveBeenCalledTimes(1);

    await key(PIN, 'Unlock');
    await see('Vitals Entry');
    await emit('hardwareBackPress');
    await find('Mark now');
    await emit('hardwareBackPress');
    await find('New Chart');
    expect(exitApp).toHaveBeenCalledTimes(1);
  });
} else {
  test('one dialog leads to the next with no native modal, and none shows in the app switcher', async () => {
    await openNewChart();
    await tap('Other drug');
    await act(async () => fireEvent.changeText(screen.getAllByLabelText('Search').at(-1)!, 'asa'));
    await tap('Aspirin', 'radio');
    await find('324 mg PO');
    expect(screen.UNSAFE_queryAllByType(Modal)).toEqual([]);

    await act(async () => {
      AppState.currentState = 'inactive';
      for (const [, listener] of jest.mocked(AppState.addEventListener).mock.calls)
        listener('inactive');
    });
    expect(screen.queryByText('324 mg PO')).toBeNull();
  });
}
