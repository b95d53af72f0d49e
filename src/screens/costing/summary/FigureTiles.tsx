import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Card } from '@/components/Card';
import { SumLine } from '@/components/Figures';
import { Pair } from '@/components/Pair';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import type { JobFigures } from '@/domain/costing/figures';
import { daysLate, payableBy } from '@/domain/documents/status';
import type { DocumentSummary } from '@/domain/documents/types';
import { useMoney } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';
import type { JobOverview } from '@/features/costing/loaders';
import { counted, dotted, formatDay } from '@/lib/common/format';
import { formatMarginPercent, spentLabel } from '@/lib/costing/labels';
import { lateness } from '@/lib/documents/labels';
import type { Navigation } from '@/navigation/types';
import type { Tone } from '@/theme/palette';

import { useTaxWord } from './useTaxWord';

interface TileProps {
  label: string;
  value: string;
  note?: string | null;
  tone?: Tone;
  onPress: () => void;
}

function Tile({ label, value, note, tone, onPress }: TileProps): ReactElement {
  return (
    <Tappable
      aria-label={`${label}: ${value}`}
      accessibilityHint={note ?? undefined}
      onPress={onPress}
      style={styles.tile}
    >
      <Card style={styles.card}>
        <Text variant="label" tone="quiet">
          {label}
        </Text>
        <Text variant="heading" tone={tone} figures>
          {value}
        </Text>
        {note ? (
          <Text variant="small" tone={tone ?? 'quiet'}>
            {note}
          </Text>
        ) : null}
      </Card>
    </Tappable>
  );
}

function OwedTile({
  overview: { job, owing },
  first,
}: {
  overview: JobOverview;
  first: DocumentSummary;
}): ReactElement {
  const navigation = useNavigation<Navigation>();
  const money = useMoney();
  const today = useToday();
  const late = owing.filter((invoice) => daysLate(invoice, today) > 0).length;
  const due = late > 0 ? lateness(daysLate(first, today)) : `Due ${formatDay(payableBy(first))}`;
  const when =
    owing.length === 1 ? due : dotted(counted(owing.length, 'invoice'), late > 0 && `${late} late`);
  const tax = useTaxWord(job.figures);
  return (
    <Tile
      label="Owed to you"
      value={money(job.figures.owedMinor)}
      note={job.figures.taxChargedMinor > 0 ? `with ${tax}\n${when}` : when}
      tone={late > 0 ? 'danger' : undefined}
      onPress={() =>
        owing.length === 1
          ? navigation.navigate('Document', { documentId: first.id })
          : navigation.navigate('JobRows', { jobId: job.id, section: 'invoices' })
      }
    />
  );
}

function MarginTile({
  figures: { margin },
  onPress,
}: {
  figures: JobFigures;
  onPress: () => void;
}): ReactElement {
  const money = useMoney();
  const share = formatMarginPercent(margin.percent);
  return margin.percent === null ? (
    <Tile label="Margin %" value={share} note="Nothing invoiced" onPress={onPress} />
  ) : (
    <Tile
      label="Margin so far"
      value={money(margin.amountMinor)}
      note={`${share} of invoiced`}
      onPress={onPress}
    />
  );
}

/** What is owed, and whichever of the margin and its two sides the job does not lead with. */
export function FigureTiles({
  overview,
  onExplain,
}: {
  overview: JobOverview;
  onExplain: () => void;
}): ReactElement | null {
  const { figures } = overview.job;
  const [first] = overview.owing;
  const money = useMoney();
  const tax = useTaxWord(figures);
  const beforeTax = tax && `before ${tax}`;
  const isBilled = figures.progress === 'billed';
  const owed = first && <OwedTile overview={overview} first={first} />;
  if (isBilled && !figures.hasCosts) return owed ?? null;
  if (figures.progress === 'running' && !owed && figures.margin.percent === null) {
    return (
      <Card>
        <SumLine label="Margin %" value={formatMarginPercent(null)} />
      </Card>
    );
  }
  return (
    <Pair>
      {isBilled ? (
        <Tile label="Invoiced" value={money(figures.invoicedMinor)} note={beforeTax} onPress={onExplain} />
      ) : (
        owed
      )}
      {figures.progress !== 'running' && (
        <Tile
          label={spentLabel(figures)}
          value={money(figures.netCostsMinor)}
          note={figures.taxBackMinor === 0 ? null : beforeTax}
          onPress={onExplain}
        />
      )}
      {isBilled ? owed : <MarginTile figures={figures} onPress={onExplain} />}
    </Pair>
  );
}

const styles = StyleSheet.create({
  tile: { flexGrow: 1 },
  card: { flexGrow: 1, gap: 2, paddingVertical: 12 },
});
