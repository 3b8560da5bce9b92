// Launches the whole app on the test database, and works it as a user does.
import { act, configure, fireEvent, render, screen } from '@testing-library/react-native';
import { AppState, DeviceEventEmitter } from 'react-native';
import { App } from '../../src/App';
import { useFeedbackStore } from '../../src/store/feedbackStore';
import { closeDatabaseFile } from './sqlite';

// In the fake clock's milliseconds.
configure({ asyncUtilTimeout: 2000 });

/** Lets time pass, and with it reads, writes and transitions. */
export async function settle(milliseconds = 600) {
  // React starts an effect's work only when an act ends, so a chain of them needs several.
  for (let turn = 0; turn < 3; turn++) await act(() => jest.advanceTimersByTimeAsync(milliseconds / 3));
}

/** Nothing is measured without a phone, so each view that asks is given a phone's size. */
async function layOut() {
  const nativeEvent = { layout: { x: 0, y: 0, width: 390, height: 600 } };
  const views = screen.UNSAFE_root.findAll((node) => node.type === 'View' && node.props.onLayout);
  await act(async () => views.forEach((view) => view.props.onLayout({ nativeEvent, persist() {} })));
}

export async function launch() {
  closeDatabaseFile();
  useFeedbackStore.setState(useFeedbackStore.getInitialState());
  render(<App />);
  await settle();
  await layOut();
}

export async function press(name: string | RegExp, role = 'button') {
  fireEvent.press(await screen.findByRole(role, { name }), { nativeEvent: {} });
  await settle();
  await layOut();
}

export const typeInto = (label: string | RegExp, text: string) =>
  fireEvent.changeText(screen.getByLabelText(label), text);

export async function pressBackButton() {
  act(() => DeviceEventEmitter.emit('hardwareBackPress', {}));
  await settle();
}

export async function comeToForeground() {
  act(() => jest.mocked(AppState.addEventListener).mock.calls.forEach(([, listener]) => listener('active')));
  await settle();
}

export async function pressEach(...names: (string | RegExp)[]) {
  for (const name of names) await press(name);
}

export async function relaunch() {
  screen.unmount();
  await launch();
}
