import type { Database } from '@/data/common/sql';

import { ClientInvoicesRepo } from './ClientInvoicesRepo';
import { CreditsRepo } from './CreditsRepo';
import { FollowUpsRepo } from './FollowUpsRepo';
import { PaymentsRepo } from './PaymentsRepo';
import { SharesRepo } from './SharesRepo';
import { DocumentStateRepo } from './DocumentStateRepo';
import { WriteOffsRepo } from './WriteOffsRepo';

export interface SettlingRepos {
  clientInvoices: ClientInvoicesRepo;
  credits: CreditsRepo;
  followUps: FollowUpsRepo;
  payments: PaymentsRepo;
  shares: SharesRepo;
  documentState: DocumentStateRepo;
  writeOffs: WriteOffsRepo;
}

export function settlingRepos(db: Database): SettlingRepos {
  return {
    clientInvoices: new ClientInvoicesRepo(db),
    credits: new CreditsRepo(db),
    followUps: new FollowUpsRepo(db),
    payments: new PaymentsRepo(db),
    shares: new SharesRepo(db),
    documentState: new DocumentStateRepo(db),
    writeOffs: new WriteOffsRepo(db),
  };
}
