import { quoted, storedTables, withoutTriggers } from '@/data/backup/schema';
import type { Connection } from '@/data/common/connection';
import type { CurrencySnapshot, DraftSnapshot } from '@/domain/business/currencyChange';
import { MAX_MINOR } from '@/domain/common/limits';
import type { Decimal } from '@/domain/common/types';

/**
 * Amounts that nobody typed or was sent, by `table.column`, with the rows in which that is so. They are added up
 * or rounded from others, so their digits are not the builder's to lose.
 */
const DERIVED: [columns: RegExp, rows: string][] = [
  [/^(receipt_months|trip_days)\.|_share_minor$|^documents\.agreed_(labour|material)_/, 'true'],
  [/^documents\.labour_/, `status = 'draft' OR cis_rate IS NULL`],
  [/^documents\.discount_/, `status = 'draft' AND discount_percent IS NOT NULL`],
  [/^documents\./, `status = 'draft'`],
];

const derivedRows = (table: string, column: string): string =>
  DERIVED.find(([columns]) => columns.test(`${table}.${column}`))?.[1] ?? 'false';

/** Every stored amount, found by its column's name. */
export class AmountsRepo {
  constructor(private readonly connection: Connection) {}

  private async amountColumns(): Promise<{ table: string; columns: string[] }[]> {
    return (await storedTables(this.connection))
      .map(({ name, columns }) => ({
        table: name,
        columns: columns.filter((each) => each.endsWith('_minor')),
      }))
      .filter(({ columns }) => columns.length > 0);
  }

  /** An amount that could not be kept exactly with `digitsGained` more decimals, or with fewer when negative. */
  async firstUnscalable(digitsGained: number): Promise<number | null> {
    if (digitsGained === 0) return null;
    const factor = 10 ** Math.abs(digitsGained);
    for (const { table, columns } of await this.amountColumns()) {
      for (const column of columns) {
        const amount = quoted(column);
        const doesNotFit =
          digitsGained < 0 ? `${amount} % ${factor} <> 0` : `abs(${amount}) * ${factor} > ${MAX_MINOR}`;
        const [row] = await this.connection.query(
          `SELECT ${amount} FROM ${quoted(table)} WHERE ${doesNotFit} AND NOT (${derivedRows(table, column)}) LIMIT 1`,
          [],
        );
        if (row) return Number(row[0]);
      }
    }
    return null;
  }

  /** Keeps each amount's face value, and rounds a derived one that has too many digits. Check `firstUnscalable` first. */
  async rescale(digitsGained: number): Promise<void> {
    if (digitsGained === 0) return;
    const factor = 10 ** Math.abs(digitsGained);
    const scaled = (amount: string): string =>
      digitsGained > 0
        ? `${amount} * ${factor}`
        : `(${amount} + sign(${amount}) * ${factor / 2}) / ${factor}`;
    await withoutTriggers(this.connection, async () => {
      for (const { table, columns } of await this.amountColumns()) {
        const changes = columns.map(quoted).map((amount) => `${amount} = ${scaled(amount)}`);
        await this.connection.exec(`UPDATE ${quoted(table)} SET ${changes.join(', ')}`);
      }
    });
  }

  /** For claims that are about to be priced again, whose digits are then no loss. */
  clearClaims(): Promise<void> {
    return this.connection.exec('UPDATE trips SET claim_minor = 0');
  }

  /** Drafts and their lines go back to the usual rate from any but these. A correction keeps its original's. */
  async dropDraftRatesBesides(rates: readonly Decimal[]): Promise<void> {
    const drafts = `status = 'draft' AND (corrects_id IS NULL OR choices ->> 'reissued')`;
    const other = 'NOT IN (SELECT value FROM json_each(?))';
    for (const statement of [
      `UPDATE documents SET choices = json_remove(choices, '$.taxRate') WHERE ${drafts} AND choices ->> 'taxRate' ${other}`,
      `UPDATE line_items SET tax_rate = NULL WHERE tax_rate ${other} AND document_id IN (SELECT id FROM documents WHERE ${drafts})`,
    ]) {
      await this.connection.query(statement, [JSON.stringify(rates)]);
    }
  }

  async snapshot(): Promise<Omit<CurrencySnapshot, 'profile' | 'runningCostsApart'>> {
    const rows = (await this.connection.query(
      `SELECT documents.id, name, total_minor, cis_rate IS NOT NULL, reverse_charge
       FROM documents JOIN jobs ON jobs.id = job_id WHERE documents.status = 'draft' ORDER BY documents.rowid DESC`,
      [],
    )) as [string, string, number, number, number][];
    const drafts = rows.map(([id, jobName, totalMinor, hasCis, reverseCharge]): DraftSnapshot => ({
      id,
      jobName,
      totalMinor,
      hasCis: hasCis === 1,
      reverseCharge: reverseCharge === 1,
    }));
    const [[trips, claimsMinor]] = (await this.connection.query(
      'SELECT count(*), coalesce(sum(claim_minor), 0) FROM trips',
      [],
    )) as [[number, number]];
    return { drafts, trips, claimsMinor };
  }
}
