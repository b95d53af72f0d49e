import type { ComponentProps, ReactElement } from 'react';

import { Card } from '@/components/Card';
import { Toggle } from '@/components/form/SwitchField';
import { Column } from '@/components/Layout';
import { taxWord } from '@/domain/common/currency';
import { partiesOf } from '@/domain/documents/drafts';
import { offersCis, offersReverseCharge } from '@/domain/documents/draftTax';
import { isForHomeowner, offersHidingPrices } from '@/domain/documents/editable';
import type { DocumentView } from '@/domain/documents/types';
import { offersRightToCancel } from '@/domain/documents/winning';
import { useAction } from '@/features/common/hooks';
import { setClientTax } from '@/features/documents/drafts';
import {
  setHidesPrices,
  setIsEstimate,
  setPricesIncludeTax,
  setRightToCancel,
} from '@/features/documents/pricing';
import { CIS_EXPLAINED, REVERSE_CHARGE_EXPLAINED } from '@/lib/documents/labels';

/** Those that `usePricingMenu` offers appear here only once they are on. */
export function DraftSwitches({ view }: { view: DocumentView }): ReactElement | null {
  const { document } = view;
  const { id } = document;
  const { currency } = partiesOf(view);
  const setTax = useAction(setClientTax);
  const hide = useAction(setHidesPrices);
  const includeTax = useAction(setPricesIncludeTax);
  const callEstimate = useAction(setIsEstimate);
  const giveRight = useAction(setRightToCancel);
  const candidates: (ComponentProps<typeof Toggle> | false)[] = [
    document.isEstimate === true && {
      label: 'Call it an estimate',
      hint: 'The PDF says that the final price may differ.',
      value: true,
      onChange: (on) => callEstimate(id, on),
    },
    offersHidingPrices(view) &&
      document.hidesPrices && {
        label: 'Hide line prices',
        hint: 'The PDF shows what each line is, with section totals.',
        value: true,
        onChange: (on) => hide(id, on),
      },
    document.pricesIncludeTax && {
      label: `Prices include ${taxWord(currency)}`,
      hint: 'The total is exactly what you type.',
      value: true,
      onChange: (on) => includeTax(id, on),
    },
    offersRightToCancel(document, currency) && {
      label: 'Right to cancel',
      hint: 'Adds the page that is needed when a homeowner agrees at their home.',
      value: document.hasRightToCancel === true,
      onChange: (on) => giveRight(id, on),
    },
    offersCis(view) &&
      !isForHomeowner(view) && {
        label: 'Client deducts CIS',
        hint: CIS_EXPLAINED,
        value: document.cisRate !== null,
        onChange: (deductsCis) => setTax(id, { deductsCis }),
      },
    offersReverseCharge(view) && {
      label: 'VAT reverse charge',
      hint: REVERSE_CHARGE_EXPLAINED,
      value: document.reverseCharge,
      onChange: (reverseCharge) => setTax(id, { reverseCharge }),
    },
  ];
  const switches = candidates.filter((one) => one !== false);
  if (switches.length === 0) return null;
  return (
    <Card>
      <Column>
        {switches.map((one) => (
          <Toggle key={one.label} {...one} />
        ))}
      </Column>
    </Card>
  );
}
