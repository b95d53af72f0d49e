import { BackupRepo } from './backup/BackupRepo';
import { AmountsRepo } from './business/AmountsRepo';
import { BusinessRepo } from './business/BusinessRepo';
import { RegistrationRepo } from './business/RegistrationRepo';
import { ClientsRepo } from './clients/ClientsRepo';
import type { Connection } from './common/connection';
import type { Database } from './common/sql';
import { costingRepos, type CostingRepos } from './costing';
import { documentRepos, type DocumentRepos } from './documents';
import { exportRepos, type ExportRepos } from './exports';
import { JobsRepo } from './jobs/JobsRepo';
import { mileageRepos, type MileageRepos } from './mileage';
import { overviewRepos, type OverviewRepos } from './overview';
import { PreferencesRepo } from './preferences/PreferencesRepo';
import { receiptRepos, type ReceiptRepos } from './receipts';
import { settlingRepos, type SettlingRepos } from './settling';

export interface Repos
  extends CostingRepos, DocumentRepos, ExportRepos, MileageRepos, OverviewRepos, ReceiptRepos, SettlingRepos {
  amounts: AmountsRepo;
  backup: BackupRepo;
  business: BusinessRepo;
  clients: ClientsRepo;
  jobs: JobsRepo;
  preferences: PreferencesRepo;
  registration: RegistrationRepo;
}

export function createRepos(db: Database, connection: Connection): Repos {
  return {
    amounts: new AmountsRepo(connection),
    backup: new BackupRepo(connection),
    business: new BusinessRepo(db),
    clients: new ClientsRepo(db),
    jobs: new JobsRepo(db),
    preferences: new PreferencesRepo(db),
    registration: new RegistrationRepo(db),
    ...costingRepos(db),
    ...documentRepos(db),
    ...exportRepos(db),
    ...mileageRepos(db),
    ...overviewRepos(db),
    ...receiptRepos(db),
    ...settlingRepos(db),
  };
}
