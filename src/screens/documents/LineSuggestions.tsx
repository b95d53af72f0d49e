import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Scroller } from '@/components/Scroller';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { pricedFor } from '@/domain/costing/pricing';
import type { Document, LineEntry } from '@/domain/documents/types';
import { useMoney } from '@/features/business/queries';
import { rateTyped, type LineControl } from '@/features/documents/forms';
import { useLineSuggestionsQuery } from '@/features/documents/queries';
import { dotted } from '@/lib/common/format';
import { LINE_KIND_LABELS } from '@/lib/common/labels';
import { radius, size, space } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

interface Props {
  document: Document;
  control: LineControl;
  onChoose: (line: LineEntry) => void;
}

// Enough to tell lines apart. Past it, typing asks for nothing more.
const LONGEST_SEARCH = 60;

/** Earlier lines in one row, so that the fields below keep still while they change. */
export function LineSuggestions({ document, control, onChoose }: Props): ReactElement | null {
  const styles = useStyles();
  const money = useMoney();
  const [typed, taxable, taxRate] = useWatch({ control, name: ['description', 'taxable', 'taxRate'] });
  const { data: lines = [] } = useLineSuggestionsQuery(typed.slice(0, LONGEST_SEARCH).trim());
  if (lines.length === 0) return null;

  return (
    <Scroller horizontal style={styles.bleed} contentContainerStyle={styles.row}>
      {lines.map((earlier) => {
        const line = pricedFor(document, {
          ...earlier,
          taxable,
          taxRate: rateTyped({ taxable, taxRate }, document.taxRate),
        });
        const price = money(line.unitPriceMinor) + (line.unit && ` / ${line.unit}`);
        return (
          <Tappable
            key={line.description}
            aria-label={`Use ${line.description}, ${price}`}
            onPress={() => onChoose(line)}
            style={styles.suggestion}
          >
            <Text variant="label" tone="primary" numberOfLines={1}>
              {line.description}
            </Text>
            <Text variant="small" tone="quiet" numberOfLines={1}>
              {dotted(price, LINE_KIND_LABELS[line.kind])}
            </Text>
          </Tappable>
        );
      })}
    </Scroller>
  );
}

const useStyles = themedStyles((palette) => ({
  bleed: { marginHorizontal: -size.gutter, marginTop: -space.sm, flexGrow: 0 },
  row: { flexDirection: 'row', paddingHorizontal: size.gutter, gap: space.sm },
  suggestion: {
    minHeight: size.touch,
    maxWidth: 240,
    justifyContent: 'center',
    paddingHorizontal: 12,
    paddingVertical: space.xs,
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.tint,
  },
}));
