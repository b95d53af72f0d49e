import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import type { Fix } from '@/domain/documents/review/types';
import { useBusiness } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';
import { useClientMatchQuery } from '@/features/settling/queries';
import {
  reviewSoFar,
  type QuickInvoiceControl,
  type QuickInvoiceForm,
} from '@/features/settling/quickInvoiceForm';
import { Findings } from '@/screens/documents/Findings';

export function QuickFindings({
  control,
  onFix,
}: {
  control: QuickInvoiceControl;
  onFix: (fix: Fix) => unknown;
}): ReactElement {
  const typed = useWatch({ control }) as QuickInvoiceForm;
  const { clientId, clientName } = typed;
  const saved = useClientMatchQuery({ clientId, clientName }).data?.client;
  return <Findings review={reviewSoFar(typed, useBusiness(), useToday(), saved)} onFix={onFix} />;
}
