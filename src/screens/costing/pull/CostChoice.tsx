import Square from 'lucide-react-native/icons/square';
import SquareCheck from 'lucide-react-native/icons/square-check';
import type { ReactElement } from 'react';

import { Icon } from '@/components/Icon';
import { Fill } from '@/components/Layout';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { useWindowSize } from '@/components/windowSize';
import { taxWord } from '@/domain/common/currency';
import type { Minor } from '@/domain/common/types';
import { useBusiness, useMoney } from '@/features/business/queries';
import { doubtAbout, type OfferedCost } from '@/features/costing/offer';
import { dotted, formatDay } from '@/lib/common/format';
import { quantityAt } from '@/lib/costing/labels';
import { radius, size } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

// With less room than this, in units of the text's size, the price moves under the words.
const NARROW = 300;

interface Props {
  cost: OfferedCost;
  /** Null while the mark-up cannot be read. */
  priceMinor: Minor | null;
  chosen: boolean;
  onToggle: () => void;
}

export function CostChoice({ cost, priceMinor, chosen, onToggle }: Props): ReactElement {
  const {
    source,
    date,
    description,
    qty,
    unit,
    unitCostMinor,
    includes,
    chargeRateMinor,
    leavesOut,
    lessBilled,
  } = cost;
  const styles = useStyles();
  const money = useMoney();
  const { currency } = useBusiness();
  const less = includes === null ? '' : `, less its ${taxWord(currency)}`;
  const each = money(chargeRateMinor ?? unitCostMinor);
  const basis =
    source === 'receipt'
      ? each + (leavesOut.length > 0 || lessBilled ? ' left of the receipt' : '')
      : quantityAt(qty, unit, each);
  const detail = dotted(
    formatDay(date),
    basis + less,
    chargeRateMinor !== null && 'no mark-up',
    lessBilled && `${money(lessBilled.amountMinor)} was billed on ${lessBilled.invoiceNumber}`,
  );
  const warning = doubtAbout(cost);
  const price = priceMinor === null ? '—' : money(priceMinor);
  const { width, fontScale } = useWindowSize();
  const stacked = width / fontScale < NARROW;
  const amount = (
    <Text variant="strong" tone={chosen ? 'text' : 'quiet'} figures style={!stacked && styles.price}>
      {price}
    </Text>
  );

  return (
    <Tappable
      role="checkbox"
      aria-checked={chosen}
      aria-label={[description, detail, warning, price].filter(Boolean).join(', ')}
      repeatable
      onPress={onToggle}
      style={styles.row}
    >
      <Icon icon={chosen ? SquareCheck : Square} tone={chosen ? 'primary' : 'quiet'} size={24} />
      <Fill>
        <Text variant="strong" numberOfLines={2}>
          {description}
        </Text>
        <Text variant="small" tone="quiet">
          {detail}
        </Text>
        {warning !== null && (
          <Text variant="label" tone="warning">
            {warning}
          </Text>
        )}
        {stacked && amount}
      </Fill>
      {!stacked && amount}
    </Tappable>
  );
}

const useStyles = themedStyles((palette) => ({
  row: {
    minHeight: size.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    padding: 12,
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
  price: { maxWidth: '45%', textAlign: 'right' },
}));
