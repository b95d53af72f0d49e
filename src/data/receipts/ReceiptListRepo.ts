import { and, eq, isNotNull, isNull, sql, type SQL } from 'drizzle-orm';

import { BusinessRepo } from '@/data/business/BusinessRepo';
import { eachOf, total, within, type Database } from '@/data/common/sql';
import { jobs } from '@/data/jobs/tables';
import { monthOf } from '@/domain/common/days';
import type { Minor, Month, Page } from '@/domain/common/types';
import { CATEGORIES } from '@/domain/costing/categories';
import type { FilterChoices, ListedReceipt, ReceiptFilter } from '@/domain/receipts/types';
import { wordStartsOf } from '@/domain/receipts/searchTokens';

import { detailMatches } from './detailMatches';
import { negativeIfRefund } from './refunds';
import { receiptMonths, receipts } from './tables';
import { blockOf, rowid, WordIndex, type Term } from './WordIndex';

const { id, supplier, date, totalMinor, category, isRefund, imageUri, createdAt } = receipts;
const isSplit = sql`exists (select 1 from material_entries part
  where part.receipt_id = ${id} and part.job_id is not ${receipts.jobId})`.mapWith(Boolean);
const ROW = { id, supplier, date, totalMinor, category, isRefund, imageUri, isSplit, jobName: jobs.name };
const NEWEST_FIRST = sql`${date} desc, ${createdAt} desc`;
const SPENT = total(negativeIfRefund(totalMinor));

// A search that has not filled its page looks this many times further back.
const WIDENING = 4;

type Row = Omit<ListedReceipt, 'monthTotalMinor'>;
type Chosen = Omit<ReceiptFilter, 'search'>;
type MonthTotal = [month: Month, spent: Minor];

/** The filter apart from its search, or undefined when that lets every receipt through. */
function chosenBy(filter: Chosen): SQL | undefined {
  if (filter.jobId === undefined) return filter.category && eq(category, filter.category);
  return and(
    filter.jobId === null ? isNull(receipts.jobId) : eq(receipts.jobId, filter.jobId),
    // The plus keeps SQLite on the job's index, which holds the category too.
    filter.category && sql`+${category} = ${filter.category}`,
  );
}

function withTotals(rows: Row[], totals: MonthTotal[]): ListedReceipt[] {
  const spent = new Map(totals);
  return rows.map((row) => ({ ...row, monthTotalMinor: spent.get(monthOf(row.date)) ?? 0 }));
}

/** The plus has SQLite fetch these few rows, and not go through every date. */
const among = (rowids: number[], since: Month): SQL =>
  sql`${rowid} in (select value from ${eachOf(rowids)}) and +${date} >= ${since}`;

export class ReceiptListRepo {
  private readonly words: WordIndex;

  constructor(private readonly db: Database) {
    this.words = new WordIndex(db);
  }

  /** Newest first. */
  async list(filter: ReceiptFilter, page: Page): Promise<ListedReceipt[]> {
    const starts = wordStartsOf(filter.search);
    if (starts.length === 0) return this.browse(chosenBy(filter), page);
    const { currency } = await new BusinessRepo(this.db).get();
    const terms = await this.words.termsFor(starts, (start) => detailMatches(start, currency));
    return this.search(terms, chosenBy(filter), page);
  }

  /** Each is judged with the other half of the filter as it stands. */
  async choices({ category: chosen, jobId }: Chosen): Promise<FilterChoices> {
    const some = (...tests: (SQL | undefined)[]): SQL =>
      sql`exists (select 1 from ${receipts} where ${and(...tests)})`;
    const tests = [
      some(isNotNull(receipts.jobId)),
      some(chosenBy({ category: chosen, jobId: null })),
      sql`exists (select 1 from labour_entries indexed by wages_by_date where paid_to is not null)`,
      ...CATEGORIES.map(
        (key) => sql`${some(eq(category, key))} and ${some(chosenBy({ category: key, jobId }))}`,
      ),
    ];
    const [row = []] = await this.db.values<number[]>(sql`select ${sql.join(tests, sql`, `)}`);
    const [someHaveJob = false, someHaveNoJob = false, hasLabourWages = false, ...isUsed] = row.map(Boolean);
    return {
      someHaveJob,
      someHaveNoJob,
      hasLabourWages,
      categories: CATEGORIES.filter((_, at) => isUsed[at]),
    };
  }

  private rowsOn({ limit, offset }: Page, passing: SQL = sql`1`): Promise<Row[]> {
    const onPage = sql`select ${rowid} from ${receipts} where ${passing} order by ${NEWEST_FIRST} limit ${limit} offset ${offset}`;
    return this.db
      .select(ROW)
      .from(receipts)
      .leftJoin(jobs, eq(jobs.id, receipts.jobId))
      .where(sql`${rowid} in (${onPage})`)
      .orderBy(NEWEST_FIRST);
  }

  private async browse(chosen: SQL | undefined, page: Page): Promise<ListedReceipt[]> {
    const rows = await this.rowsOn(page, chosen);
    const spent = chosen
      ? sql`(select ${SPENT} from ${receipts} where ${chosen} and ${date} between m.month || '-01' and m.month || '-31')`
      : sql`m.spent_minor`;
    const months = rows.map((row) => monthOf(row.date));
    const totals = await this.db.values<MonthTotal>(
      sql`select m.month, ${spent} from ${receiptMonths} m where m.month in (select value from ${eachOf(months)})`,
    );
    return withTotals(rows, totals);
  }

  /** Works back through whole months, so that their totals are complete, until the page is full. */
  private async search(terms: Term[], chosen: SQL | undefined, page: Page): Promise<ListedReceipt[]> {
    const months = (
      await this.db.values<[Month]>(sql`select month from ${receiptMonths} order by month desc`)
    ).flat();
    const wanted = page.offset + page.limit;
    const blocksSeen = new Set<number>();
    let matches: number[] = [];

    for (let done = 0, step = 1; done < months.length; done += step, step *= WIDENING) {
      const span = months.slice(done, done + step);
      const [newest, oldest] = [span[0] ?? '', span[span.length - 1] ?? ''];
      matches = matches.concat(await this.matchesIn(oldest, newest, terms, chosen, blocksSeen));
      const isLast = done + step >= months.length;
      if (matches.length < (isLast ? 1 : wanted)) continue;

      const found = await this.db.values<[Month, Minor, number]>(
        sql`select substr(${date}, 1, 7), ${SPENT}, count(*) from ${receipts} where ${among(matches, oldest)} group by 1`,
      );
      if (isLast || found.reduce((count, [, , inMonth]) => count + inMonth, 0) >= wanted) {
        return withTotals(
          await this.rowsOn(page, among(matches, oldest)),
          found.map(([month, spent]) => [month, spent]),
        );
      }
    }
    return [];
  }

  /** Every match in those months. With no filter, older ones that share their blocks come too. */
  private async matchesIn(
    from: Month,
    to: Month,
    terms: Term[],
    chosen: SQL | undefined,
    blocksSeen: Set<number>,
  ): Promise<number[]> {
    if (chosen === undefined) {
      const blocks = (await this.words.blocksIn(from, to)).filter((block) => !blocksSeen.has(block));
      blocks.forEach((block) => blocksSeen.add(block));
      return this.words.rowidsWith(terms, blocks);
    }
    const [row] = await this.db.values<[string]>(
      sql`select json_group_array(${rowid}) from ${receipts} where ${chosen} and ${within(date, { from: `${from}-01`, to: `${to}-31` })}`,
    );
    const allowed = new Set(JSON.parse(row?.[0] ?? '[]') as number[]);
    const blocks = [...new Set([...allowed].map(blockOf))];
    return (await this.words.rowidsWith(terms, blocks)).filter((match) => allowed.has(match));
  }
}
