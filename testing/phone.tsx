import { configure, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { Frame } from '@/app/Frame';
import { Root } from '@/app/Root';
import { startUp } from '@/app/startUp';
import { noonOn } from '@/domain/common/days';
import { agreeingTo } from '@/features/common/consent';
import type { Services } from '@/store/services';

configure({ asyncUtilTimeout: 15_000 });

type Name = string | RegExp;
const TAPPABLE = /^(button|tab|radio|switch|checkbox)$/;

/** Starts the app as the phone does. Call it again on the same services to relaunch. */
export async function launch(services: Services) {
  await startUp(services);
  await render(
    <Frame>
      <Root services={agreeingTo(services, [])} />
    </Frame>,
  );
}

export async function relaunch(services: Services) {
  await screen.unmount();
  await launch(services);
}

/** A control on the top screen, once it can be used. */
export function control(name: Name) {
  return screen.findByRole(TAPPABLE, { name, disabled: false });
}

let taps = 0;

/** How many taps `steps` makes. */
export async function countTaps(steps: () => Promise<void>) {
  const before = taps;
  await steps();
  return taps - before;
}

/** Like a thumb, it does not wait for what the tap starts. */
export async function tap(name: Name, times = 1) {
  const target = await control(name);
  taps += 1;
  for (let press = 0; press < times; press++)
    target.props.onClick({ currentTarget: target, target, nativeEvent: {} });
  // A tap's task starts after the next frame.
  await new Promise((resolve) => requestAnimationFrame(() => setTimeout(() => setTimeout(resolve))));
}

export const doubleTap = (name: Name) => tap(name, 2);

export const input = (label: Name) => screen.findByLabelText(label);

export async function type(label: Name, text: string) {
  const field = await input(label);
  await fireEvent.changeText(field, text);
  await fireEvent(field, 'blur');
}

export async function pickDay(label: string, day: string) {
  if (Platform.OS === 'android') {
    const dialog = jest.requireMock(
      '@react-native-community/datetimepicker/src/specs/NativeModuleDatePicker',
    );
    dialog.default.open.mockResolvedValueOnce({
      action: 'dateSetAction',
      timestamp: +noonOn(day),
      utcOffset: 0,
    });
    return tap(new RegExp(`^${label}: `));
  }
  await tap(new RegExp(`^${label}: `));
  await fireEvent(await screen.findByTestId('calendar'), 'valueChange', {}, noonOn(day));
  await tap('Done');
}

/** Chooses in a `ChoiceField` with `picker`: a dialog on Android, and a wheel on iOS. */
export async function pick(label: string, value: string) {
  if (Platform.OS === 'android') return fireEvent(await input(label), 'valueChange', value);
  await tap(new RegExp(`^${label}: `));
  await fireEvent(await screen.findByTestId('picker-wheel'), 'valueChange', value);
  await tap('Done');
}

const showing = (words: Name) => [...screen.queryAllByText(words), ...screen.queryAllByLabelText(words)];

/** Waits for text on the top screen, or for a control or figure with that name. */
export async function see(words: Name) {
  await waitFor(() => {
    if (showing(words).length === 0) throw new Error(`Not on the screen: ${words}`);
  }).catch((error: Error) => {
    const shown = screen
      .queryAllByText(/./)
      .map((text) => text.children.filter((child) => typeof child === 'string').join(''));
    throw new Error(`${error.message.split('\n')[0]}\nShowing: ${shown.join(' | ')}`);
  });
}

export async function seeNo(words: Name) {
  await waitFor(() => expect(showing(words).length).toBe(0));
}

export async function seeValue(label: Name, value: string) {
  await waitFor(() => expect(screen.getByLabelText(label).props.value).toBe(value));
}
