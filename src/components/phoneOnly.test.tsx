import { screen, waitFor } from '@testing-library/react-native';
import { AccessibilityInfo, Platform } from 'react-native';

import { control, launch, tap } from '@testing/phone';
import { addReceipt } from '@testing/receipts';
import { servicesFor } from '@testing/services';

beforeEach(async () => {
  const services = await servicesFor();
  await addReceipt(services, { supplier: 'Yard' });
  await launch(services);
  await tap('Receipts');
});

it('keeps the view that clips a swiped row from being flattened, which would cancel the swipe', async () => {
  let view = await control(/^Yard, /);
  while (view.props.handlerTags === undefined) view = view.parent!;
  expect(view.parent).toHaveProp('collapsable', false);
});

it('speaks why a save failed, and says so again at the next try', async () => {
  const announce = jest.mocked(AccessibilityInfo.announceForAccessibilityWithOptions).mockClear();
  const spoken = () => announce.mock.calls.map(([message]) => message);
  await tap('Add expense');
  await tap('Save');
  await control('Save');
  const shown = (await screen.findAllByRole('alert')).map(({ children }) => children.join(''));
  expect(shown.length).toBeGreaterThan(1);
  expect(spoken()).toEqual(shown);

  announce.mockClear();
  await tap('Save');
  await waitFor(() => expect(spoken()).toEqual(['Check what is marked in red.']));
});

if (Platform.OS === 'ios') {
  it('goes back only on a swipe from the edge', async () => {
    await tap('Add expense');
    let view = await control('Save');
    while (view.type !== 'RNSScreen') view = view.parent!;
    expect(view).toHaveProp('fullScreenSwipeEnabled', 'false');
  });

  it('centres the calendar', async () => {
    await tap('Add expense');
    await tap(/^Date: /);
    expect(await screen.findByTestId('calendar')).toHaveStyle({ alignSelf: 'center' });
  });
}
