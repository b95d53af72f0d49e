import type { Database } from '@/data/common/sql';

import { BookEntriesRepo } from './BookEntriesRepo';
import { BreakdownsRepo } from './BreakdownsRepo';
import { DocsRepo } from './DocsRepo';
import { DraftFiguresRepo } from './DraftFiguresRepo';
import { LinesRepo } from './LinesRepo';

export interface DocumentRepos {
  bookEntries: BookEntriesRepo;
  breakdowns: BreakdownsRepo;
  docs: DocsRepo;
  draftFigures: DraftFiguresRepo;
  lines: LinesRepo;
}

export function documentRepos(db: Database): DocumentRepos {
  return {
    bookEntries: new BookEntriesRepo(db),
    breakdowns: new BreakdownsRepo(db),
    docs: new DocsRepo(db),
    draftFigures: new DraftFiguresRepo(db),
    lines: new LinesRepo(db),
  };
}
