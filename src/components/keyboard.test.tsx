import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { useLayoutEffect } from 'react';
import { useForm } from 'react-hook-form';
import { DeviceEventEmitter, Platform, ScrollView, TextInput } from 'react-native';

import { Frame } from '@/app/Frame';
import { TextField } from '@/components/form/TextField';
import { space } from '@/theme/metrics';

import { AboveKeyboard } from './AboveKeyboard';
import { Scroller } from './Scroller';

const keyboard = (event: string, screenY: number) =>
  act(() => DeviceEventEmitter.emit(event, { endCoordinates: { screenY, height: 800 - screenY } }));

it('keeps room for a keyboard that was open before the screen was, until it closes', async () => {
  await keyboard('keyboardDidShow', 500);
  await render(<AboveKeyboard style={null}>{null}</AboveKeyboard>);
  await fireEvent(screen.getByTestId('above-keyboard'), 'layout', {
    persist() {},
    nativeEvent: { layout: { x: 0, y: 0, width: 390, height: 800 } },
  });
  expect(await screen.findByTestId('keyboard-room')).toHaveStyle({ height: 300 });
  await keyboard('keyboardDidHide', 800);
  expect(screen.queryByTestId('keyboard-room')).toBeNull();
});

it('keeps no room for a keyboard that closes while the screen is first drawn', async () => {
  function ClosesKeyboard() {
    useLayoutEffect(() => DeviceEventEmitter.emit('keyboardDidHide', {}), []);
    return null;
  }
  await keyboard('keyboardDidShow', 500);
  await render(
    <AboveKeyboard style={null}>
      <ClosesKeyboard />
    </AboveKeyboard>,
  );
  expect(screen.queryByTestId('keyboard-room')).toBeNull();
});

it.each([
  ['in view', { top: 200, bottom: 288 }, []],
  ['under Save', { top: 380, bottom: 468 }, [[{ y: 50 + 68 + space.md }]]],
  ['taller than the room', { top: 300, bottom: 900 }, [[{ y: 50 + 200 }]]],
  ['in a sheet above', { top: 380, bottom: 468, elsewhere: true }, []],
])('scrolls on iOS, as the keyboard opens, as far as a field needs that is %s', async (_, field, scrolls) => {
  const scrollTo = jest.fn();
  // The form shows from 100 to 400 down the screen, and is scrolled by 50.
  Object.assign(ScrollView.prototype, {
    scrollTo,
    scrollTop: 50,
    contains: () => !('elsewhere' in field),
    getBoundingClientRect: () => ({ top: 100, bottom: 400 }),
  });
  const focused = jest.spyOn(TextInput.State, 'currentlyFocusedInput');
  focused.mockReturnValue({ getBoundingClientRect: () => field } as never);
  await render(<Scroller />);
  await keyboard('keyboardDidShow', 500);
  await keyboard('keyboardDidHide', 800);
  focused.mockRestore();
  expect(scrollTo.mock.calls).toEqual(Platform.OS === 'ios' ? scrolls : []);
});

it('lets a multiline field grow, so that it is the form that scrolls to the cursor', async () => {
  function Notes() {
    return (
      <TextField
        multiline
        control={useForm({ defaultValues: { notes: '' } }).control}
        name="notes"
        label="Notes"
      />
    );
  }
  await render(
    <Frame>
      <Notes />
    </Frame>,
  );
  expect(screen.getByLabelText('Notes').props.scrollEnabled).toBe(false);
});
