import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { TextInput } from 'react-native';
import { Root } from '../../src/screens/Root';
import { buildApp } from './standIns';

// The preset's field lacks it.
TextInput.prototype.setSelection = jest.fn();

export const wait = (ms = 50) => act(() => jest.advanceTimersByTimeAsync(ms));

/** The whole app on stand-ins. Needs Jest's fake timers. */
export async function renderApp(options) {
  const app = buildApp(options);
  render(<Root store={app.store} services={app.services} locale={app.locale} />);
  await wait();
  return app;
}

/** Each target is a testID or an element. */
export async function tap(...targets) {
  for (const target of targets) {
    fireEvent.press(typeof target === 'string' ? screen.getByTestId(target) : target);
    await wait();
  }
}

export function type(fields) {
  for (const [testID, text] of Object.entries(fields))
    fireEvent.changeText(screen.getByTestId(testID), String(text));
}

export const leave = (testID) => fireEvent(screen.getByTestId(testID), 'blur');
export const at = (testID) => screen.queryByTestId(testID);
