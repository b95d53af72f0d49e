import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Card, Divider, SectionHeading } from '@/components/Card';
import { SumLine } from '@/components/Figures';
import { Fold } from '@/components/Fold';
import { Toggle } from '@/components/form/SwitchField';
import { Column } from '@/components/Layout';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { followsUkRules, taxWord } from '@/domain/common/currency';
import type { Summary, VatBasis, VatSummary } from '@/domain/exports/summary';
import type { VehicleYear } from '@/domain/exports/vehicles';
import { useBusiness, useMoney } from '@/features/business/queries';
import { useAction } from '@/features/common/hooks';
import { claimRunningCosts, saveVatBasis } from '@/features/exports/preferences';
import type { Preview } from '@/features/exports/queries';
import { formatPeriod } from '@/lib/common/format';
import { periodName } from '@/lib/exports/labels';
import type { SummarySection } from '@/lib/exports/summaryLines';
import { sectionsForScreen, vatBalanceLabel } from '@/lib/exports/summaryViews';
import { space } from '@/theme/metrics';

export function SummaryCard({ period, summary, vatBasis }: Preview & { vatBasis: VatBasis }): ReactElement {
  const money = useMoney();
  const sections = sectionsForScreen(summary, useBusiness().currency, vatBasis);
  const { profitMinor, vat } = summary;
  if (summary.isEmpty) return <Notice>{`Nothing came in or went out in ${periodName(period)}.`}</Notice>;
  return (
    <Card>
      <Text variant="strong" role="heading" aria-level={2}>
        {periodName(period)}
      </Text>
      <SumLine label="Money in" value={money(summary.turnoverMinor)} />
      <SumLine label="Money out" value={money(summary.expensesMinor)} />
      <SumLine
        total
        label="Left over"
        value={money(profitMinor)}
        tone={profitMinor < 0 ? 'danger' : undefined}
      />
      <BeforeTaxNote summary={summary} />
      {vat && <VatToPay vat={vat} basis={vatBasis} />}
      {summary.yearsWithBoth.map((year) => (
        <RunningCostsSwitch key={year.period.year} {...year} />
      ))}
      {sections.length > 0 && (
        <Fold label="All figures">
          {sections.map((section) => (
            <Figures key={section.title} {...section} />
          ))}
        </Fold>
      )}
    </Card>
  );
}

function BeforeTaxNote({ summary }: { summary: Summary }): ReactElement | null {
  const tax = taxWord(useBusiness().currency);
  const hasTax = summary.taxReceivedMinor !== 0 || summary.taxBackMinor !== 0;
  const taxes = [hasTax && tax, summary.cisMinor !== 0 && 'CIS'].filter(Boolean);
  if (taxes.length === 0) return null;
  return <Text variant="small" tone="quiet">{`These are before ${taxes.join(' and ')}.`}</Text>;
}

function VatToPay({ vat, basis }: { vat: VatSummary; basis: VatBasis }): ReactElement {
  const money = useMoney();
  const { currency } = useBusiness();
  const saveBasis = useAction(saveVatBasis);
  const { byInvoice, byPayment } = vat;
  const { toPayMinor } = vat[basis];
  const basisMatters =
    byInvoice.dueMinor !== byPayment.dueMinor || byInvoice.salesMinor !== byPayment.salesMinor;
  return (
    <>
      <Divider />
      <SumLine label={vatBalanceLabel(toPayMinor, currency)} value={money(Math.abs(toPayMinor))} />
      {followsUkRules(currency) && (
        <Text variant="small" tone="quiet">
          Not for the Flat Rate Scheme.
        </Text>
      )}
      {basisMatters && (
        <Toggle
          label={`Count ${taxWord(currency)} when I am paid`}
          hint={basis === 'byPayment' ? 'It counts by payment date' : 'It counts by invoice date'}
          value={basis === 'byPayment'}
          onChange={(isOn) => saveBasis(isOn ? 'byPayment' : 'byInvoice')}
        />
      )}
    </>
  );
}

function RunningCostsSwitch({ period, claims }: VehicleYear): ReactElement {
  const answer = useAction(claimRunningCosts);
  const isOn = claims === 'runningCosts';
  return (
    <Toggle
      label="Claim fuel and van costs"
      hint={`${isOn ? 'Car and van mileage is left out' : 'They are left out, as mileage covers them'}, for all of ${formatPeriod(period)}`}
      value={isOn}
      onChange={(value) => answer(period.year, value)}
    />
  );
}

function Figures({ title, lines, note }: SummarySection): ReactElement {
  const money = useMoney();
  return (
    <Column gap="xs" style={styles.section}>
      <SectionHeading title={title} />
      {lines.map(({ label, amountMinor }) => (
        <SumLine key={label} label={label} value={money(amountMinor)} />
      ))}
      {Boolean(note) && (
        <Text variant="small" tone="quiet">
          {note}
        </Text>
      )}
    </Column>
  );
}

const styles = StyleSheet.create({ section: { marginBottom: space.sm } });
