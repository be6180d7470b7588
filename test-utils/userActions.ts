import {
  act,
  fireEvent,
  screen,
  userEvent,
} from '@testing-library/react-native';
import { waitForListeners } from './clock';
import type { TestServices } from './createTestServices';

type Name = string | RegExp;

/** Runs `action` outside React's event system, then waits for the store and the renders that follow. */
export async function runAndFlush(action: () => unknown): Promise<void> {
  await act(async () => {
    await action();
    await waitForListeners();
  });
}

export async function pressElement(role: string, name: Name): Promise<void> {
  await userEvent.press(await screen.findByRole(role, { name }));
  await act(waitForListeners);
}

export function pressButton(name: Name): Promise<void> {
  return pressElement('button', name);
}

export function openTab(name: string): Promise<void> {
  return pressElement('tab', name);
}

export async function enterText(label: string, text: string): Promise<void> {
  const input = await screen.findByLabelText(label);
  await runAndFlush(() => fireEvent.changeText(input, text));
}

/** Fires the events of a complete swipe on the row that contains the element. */
export function swipeItemRow(
  name: Name,
  direction: 'left' | 'right',
  role: string = 'button',
): Promise<void> {
  const row = screen.getByRole(role, { name });
  return runAndFlush(() => {
    fireEvent(row, 'swipeableOpenStartDrag', direction);
    fireEvent(row, 'swipeableWillOpen', direction);
    fireEvent(row, 'swipeableOpen', direction);
  });
}

export function advanceClock(durationMs: number): Promise<void> {
  return runAndFlush(() => jest.advanceTimersByTimeAsync(durationMs));
}

export function scanCode(
  { barcodeCamera }: TestServices,
  value: string,
  codeType?: string,
): Promise<void> {
  return runAndFlush(() => barcodeCamera.emitCode(value, codeType));
}

/** Holds the talk button while the recognizer reports `transcript`, then releases it. */
export async function dictateTranscript(
  { speechRecognizer }: TestServices,
  transcript: string,
): Promise<void> {
  const talkButton = await screen.findByRole('button', {
    name: 'Start listening',
  });
  await runAndFlush(() => fireEvent(talkButton, 'pressIn'));
  await runAndFlush(() => speechRecognizer.emitTranscript(transcript));
  await advanceClock(1000);
  await runAndFlush(() => fireEvent(talkButton, 'pressOut'));
}

/** Opens the picker of the field named `fieldName`, and confirms `value`. */
export async function pickDate(
  { datePicker }: TestServices,
  fieldName: Name,
  value: string,
): Promise<void> {
  await pressButton(fieldName);
  await runAndFlush(() => datePicker.getProps().onChange(value));
  await pressButton('Done');
}
