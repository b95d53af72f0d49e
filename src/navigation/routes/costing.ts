import type { SectionName } from '@/domain/costing/types';
import type { ScreensFor } from '@/navigation/types';
import { LabourFormScreen } from '@/screens/costing/entries/LabourFormScreen';
import { MaterialFormScreen } from '@/screens/costing/entries/MaterialFormScreen';
import { JobRowsScreen } from '@/screens/costing/JobRowsScreen';
import { JobScreen } from '@/screens/costing/JobScreen';
import { BillCostsScreen, PullCostsScreen } from '@/screens/costing/pull/PullCostsScreen';

export type CostingRoutes = {
  Job: { jobId: string };
  JobRows: { jobId: string; section: SectionName };
  /** With no job, the form offers the recent ones. */
  LabourForm: { jobId: string; entryId?: string } | undefined;
  MaterialForm: { jobId: string; entryId?: string };
  PullCosts: { documentId: string };
  BillCosts: { jobId: string };
};

export const costingScreens: ScreensFor<CostingRoutes> = {
  Job: JobScreen,
  JobRows: JobRowsScreen,
  LabourForm: LabourFormScreen,
  MaterialForm: MaterialFormScreen,
  PullCosts: PullCostsScreen,
  BillCosts: BillCostsScreen,
};
