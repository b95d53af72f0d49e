import { render, screen } from '@testing-library/react-native';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { brokenTexts } from '@testing/yoga';

import { SectionHeading } from './Card';
import { SumLine } from './Figures';
import { Pair } from './Pair';
import { Pinned } from './Pinned';
import { Text } from './Text';
import { WindowSizeContext } from './windowSize';

// Inside a card on the narrowest phone.
const ROOM = 238;

const show = (element: ReactElement, fontScale = 2) =>
  render(<WindowSizeContext value={{ width: 320, height: 568, fontScale }}>{element}</WindowSizeContext>);

describe('as a phone lays it out', () => {
  it.each([
    ['a line of a sum', () => <SumLine label="Subtotal" value="£12,500.00" />],
    ['a heading with a total', () => <SectionHeading title="September 2026" amount="£125,000.00" />],
    [
      'a pair',
      () => (
        <Pair>
          <Text>Description</Text>
          <Text>Quantity</Text>
        </Pair>
      ),
    ],
  ])('%s wraps before it breaks a word', async (_, Part) => {
    await show(<Part />);
    expect(await brokenTexts(screen.root!, ROOM)).toEqual([]);
  });

  it('a row wraps too late if its only flexible child both grows and shrinks', async () => {
    await show(
      <View style={{ flexDirection: 'row', flexWrap: 'wrap' }}>
        <Text style={{ flexGrow: 1, flexShrink: 1, flexBasis: 160 }}>Subtotal</Text>
        <Text>£12,500.00</Text>
      </View>,
    );
    expect(await brokenTexts(screen.root!, ROOM)).toEqual(['Subtotal']);
  });
});

it.each([
  ['free to grow', () => <Text>Jobs</Text>, 30, 44],
  ['capped', () => <Text maxFontSizeMultiplier={1.25}>Jobs</Text>, 18.75, 27.5],
  [
    'pinned',
    () => (
      <Pinned>
        <Text>Jobs</Text>
      </Pinned>
    ),
    22.5,
    33,
  ],
  ['fixed', () => <Text allowFontScaling={false}>Jobs</Text>, 15, 22],
])('text that is %s has its line grow with its letters', async (_, Part, fontSize, lineHeight) => {
  await show(<Part />);
  expect(screen.getByText('Jobs')).toHaveStyle({ fontSize, lineHeight });
  expect(screen.getByText('Jobs')).toHaveProp('allowFontScaling', false);
});

it.each([
  ['£1,250.00', 1, undefined],
  ['£1,250.00', 2, 1],
  ['−£9,999,999.99', 1, 1],
  ['£1,250.00 of £99,000.00', 2, undefined],
])('%s at %s times the text size has its lines held to %s', async (amount, fontScale, lines) => {
  await show(<Text figures>{amount}</Text>, fontScale);
  expect(screen.getByText(amount).props.numberOfLines).toBe(lines);
});
