import type { Database } from '@/data/common/sql';

import { AgreementsRepo } from './AgreementsRepo';
import { BillablesRepo } from './BillablesRepo';
import { BillingRepo } from './BillingRepo';
import { JobSumsRepo } from './JobSumsRepo';
import { JobTripsRepo } from './JobTripsRepo';
import { LabourRepo } from './LabourRepo';
import { MaterialsRepo } from './MaterialsRepo';
import { ReceiptSharesRepo } from './ReceiptSharesRepo';

export interface CostingRepos {
  labour: LabourRepo;
  materials: MaterialsRepo;
  jobSums: JobSumsRepo;
  jobTrips: JobTripsRepo;
  agreements: AgreementsRepo;
  billing: BillingRepo;
  billables: BillablesRepo;
  receiptShares: ReceiptSharesRepo;
}

export function costingRepos(db: Database): CostingRepos {
  return {
    labour: new LabourRepo(db),
    materials: new MaterialsRepo(db),
    jobSums: new JobSumsRepo(db),
    jobTrips: new JobTripsRepo(db),
    agreements: new AgreementsRepo(db),
    billing: new BillingRepo(db),
    billables: new BillablesRepo(db),
    receiptShares: new ReceiptSharesRepo(db),
  };
}
