import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Meter } from '@/components/Figures';
import { Column } from '@/components/Layout';
import { HeroAmount, Text } from '@/components/Text';
import type { Minor } from '@/domain/common/types';
import type { JobFigures } from '@/domain/costing/figures';
import { useMoney } from '@/features/business/queries';
import { dotted } from '@/lib/common/format';
import { formatMarginPercent, priceInWords } from '@/lib/costing/labels';
import { radius, space } from '@/theme/metrics';
import { tintFor, type Tone } from '@/theme/palette';
import { usePalette } from '@/theme/usePalette';

import { useTaxWord } from './useTaxWord';

// From here on, little is left as margin.
const NEARLY_SPENT = 0.9;

interface HeroProps {
  label: string;
  amountMinor: Minor;
  isLoss?: boolean;
  children: ReactNode;
}

function Hero({ label, amountMinor, isLoss, children }: HeroProps): ReactElement {
  const amount = useMoney()(amountMinor);
  return (
    <Column gap="sm" style={styles.hero}>
      <View accessible role="group" aria-label={`${label}: ${amount}`}>
        <Text variant="label" tone="quiet" centred>
          {label}
        </Text>
        <HeroAmount tone={isLoss ? 'danger' : 'text'}>{amount}</HeroAmount>
      </View>
      {children}
    </Column>
  );
}

/** A running job leads with how much of its price has gone. */
export function SpentHero({ figures }: { figures: JobFigures }): ReactElement {
  const { netCostsMinor, agreedMinor, extrasMinor, isLoss } = figures;
  const tax = useTaxWord(figures);
  const price = priceInWords(figures, useMoney());
  const share = netCostsMinor / (agreedMinor + extrasMinor);
  const tone = isLoss ? 'danger' : share >= NEARLY_SPENT ? 'warning' : 'primary';
  return (
    <Hero label="Spent so far" amountMinor={netCostsMinor} isLoss={isLoss}>
      <Meter label="Spent of the agreed price" share={share} tone={tone} />
      <Text variant="small" tone={isLoss ? 'danger' : 'quiet'} centred>
        {tax ? `${price}, before ${tax}` : price}
      </Text>
    </Hero>
  );
}

export function ReadyToBillHero({
  figures,
  amountMinor,
}: {
  figures: JobFigures;
  amountMinor: Minor;
}): ReactElement {
  const tax = useTaxWord(figures);
  return (
    <Hero label="Ready to bill" amountMinor={amountMinor}>
      <Text variant="small" tone="quiet" centred>
        {`at your rates and mark-up${tax ? `, before ${tax}` : ''}`}
      </Text>
    </Hero>
  );
}

/** With no costs, the margin is what was invoiced, and is not said twice. */
export function InvoicedHero({ figures }: { figures: JobFigures }): ReactElement {
  const tax = useTaxWord(figures);
  const { percent } = figures.margin;
  return (
    <Hero label="Invoiced" amountMinor={figures.invoicedMinor}>
      <Text variant="small" tone="quiet" centred>
        {dotted(tax && `Before ${tax}`, 'No costs yet', percent && `Margin ${formatMarginPercent(percent)}`)}
      </Text>
    </Hero>
  );
}

/** What the job made, beside what its quote expected. */
export function MarginHero({
  figures,
  expectedMinor,
}: {
  figures: JobFigures;
  expectedMinor?: Minor;
}): ReactElement {
  const { margin, isLoss } = figures;
  const money = useMoney();
  const tone: Tone = isLoss ? 'danger' : margin.percent !== null ? 'primary' : 'quiet';
  const backgroundColor = tintFor(tone, usePalette());
  const share = formatMarginPercent(margin.percent);
  const words = margin.percent === null ? 'Nothing invoiced' : `${share} of invoiced`;
  return (
    <Hero label="Margin" amountMinor={margin.amountMinor} isLoss={isLoss}>
      <View
        accessible
        role="group"
        aria-label={`${isLoss ? 'Loss. ' : ''}Margin %: ${share}`}
        style={[styles.badge, { backgroundColor }]}
      >
        <Text variant="strong" tone={tone} centred>
          {isLoss ? `Loss · ${words}` : words}
        </Text>
      </View>
      {expectedMinor !== undefined && (
        <Text variant="small" tone="quiet" centred>
          {`Expected profit: ${money(expectedMinor)}`}
        </Text>
      )}
    </Hero>
  );
}

const styles = StyleSheet.create({
  hero: { paddingVertical: space.sm },
  badge: {
    alignSelf: 'center',
    maxWidth: '100%',
    paddingHorizontal: space.md - 2,
    paddingVertical: space.xs + 2,
    borderRadius: radius.card,
  },
});
