import type { Database } from '@/data/common/sql';

import { BookEntriesRepo } from './BookEntriesRepo';
import { BreakdownsRepo } from './BreakdownsRepo';
import { CostDatesRepo } from './CostDatesRepo';
import { DocsRepo } from './DocsRepo';
import { DraftFiguresRepo } from './DraftFiguresRepo';
import { LinesRepo } from './LinesRepo';
import { NearbyRepo } from './NearbyRepo';

export interface DocumentRepos {
  bookEntries: BookEntriesRepo;
  breakdowns: BreakdownsRepo;
  costDates: CostDatesRepo;
  docs: DocsRepo;
  draftFigures: DraftFiguresRepo;
  lines: LinesRepo;
  nearby: NearbyRepo;
}

export function documentRepos(db: Database): DocumentRepos {
  return {
    bookEntries: new BookEntriesRepo(db),
    breakdowns: new BreakdownsRepo(db),
    costDates: new CostDatesRepo(db),
    docs: new DocsRepo(db),
    draftFigures: new DraftFiguresRepo(db),
    lines: new LinesRepo(db),
    nearby: new NearbyRepo(db),
  };
}
