import { join } from 'node:path';

import { THIS_PHONE_ONLY } from '@/data/backup/BackupRepo';
import { listOf, storedTables } from '@/data/backup/schema';
import type { Connection } from '@/data/common/connection';
import { migrate, MIGRATIONS } from '@/data/migrations/migrate';
import { documentNumber } from '@/domain/business/rules';
import { issueDocument } from '@/features/documents/issuing';
import { restoreFrom } from '@testing/backup';
import { rowsOn } from '@testing/database';
import { scratchFolder } from '@testing/scratch';
import { freshServices, type TestServices } from '@testing/services';
import { connectTo } from '@testing/sqlite';

import { keepBooks } from './books';
import { readFigures, TODAY, type Figures } from './figures';
import { backupOf, copyOfDatabase, formatOf, KEPT, keptFigures } from './kept';

const OPENINGS: Record<string, (name: string) => Promise<TestServices>> = {
  async database(name) {
    const services = await freshServices({ today: TODAY, connection: connectTo(copyOfDatabase(name)) });
    for (const [path, content] of Object.entries(keptFigures(name).pictures))
      await services.files.write(path, Buffer.from(content!, 'base64'));
    return services;
  },
  async backup(name) {
    const services = await freshServices({ today: TODAY });
    await restoreFrom(services, backupOf(name));
    return services;
  },
};

/** Format 2 counts a material on its own job, whichever job has its receipt, and pays 35p from 2027/28. */
function withFormat2Rules(figures: Figures): Figures {
  const { jobs, csvs } = figures;
  const costing = (name: string, costsMinor: number, taxBackMinor: number) => ({
    [name]: { ...(jobs[name] as object), costsMinor, taxBackMinor, marginMinor: taxBackMinor - costsMinor },
  });
  const [inBand, acrossBand, pastBand] = csvs['mileage 2027'];
  return {
    ...figures,
    jobs: {
      ...jobs,
      ...costing('Holds the split receipt', 24_000, 4000),
      ...costing('Holds the split material', 6000, 1000),
      ...costing('Driven to in 2027/28', 1650 + 3300 + 4300, 0),
    },
    csvs: {
      ...csvs,
      'mileage 2027': [
        inBand,
        { ...acrossBand, 'Second rate': '0.35', Claim: '43.00' },
        { ...pastBand, Rate: '0.35', Claim: '7.00' },
      ],
    },
  };
}

/** The Expenses CSV names every job that a receipt counts on. */
function withEveryJobNamed(figures: Figures): Figures {
  const named = (row: Record<string, string>) => {
    if (row.Job === 'Holds the split receipt')
      return { ...row, Job: `${row.Job}; Holds the split material`, Client: 'Patio owner; Path owner' };
    const isForRoof = row.Date === '2026-11-12' && row.Gross === '90.00';
    return isForRoof ? { ...row, Job: 'Roof at cost plus', Client: 'Roof owner' } : row;
  };
  const { csvs } = figures;
  return { ...figures, csvs: { ...csvs, 'expenses 2026': csvs['expenses 2026'].map(named) } };
}

/** Left out of the comparison of rows: totals kept by triggers, and claims, which the mileage CSVs cover. */
const DERIVED = /^(loose_photos|trip_days)\.|^trips\.claim_/;

/** Every value that the kept database holds, read from `connection` by its old table and column. */
async function keptValues(name: string, connection: Connection) {
  const values: Record<string, unknown[]> = {};
  for (const { name: table, columns, key } of await storedTables(connectTo(copyOfDatabase(name)))) {
    for (const column of columns.filter((each) => !DERIVED.test(`${table}.${each}`))) {
      const rows = await connection.query(`SELECT "${column}" FROM ${table} ORDER BY ${listOf(key)}`, []);
      // A migration may add to what a JSON column holds.
      values[`${table}.${column}`] = [...rows].map(([value]) =>
        typeof value === 'string' && value.startsWith('{') ? JSON.parse(value) : value,
      );
    }
  }
  return values;
}

// What keep.ts would keep today goes through the same checks.
const TODAYS = join(scratchFolder(), `format-${MIGRATIONS.length}`);
beforeAll(() => keepBooks(TODAYS));

it("has rows in every table of today's books, so that no kind of record goes unkept", async () => {
  const tables = Object.entries(await rowsOn(connectTo(copyOfDatabase(TODAYS))));
  const empty = tables.filter(([, rows]) => rows.length === 0).map(([table]) => table);
  const filledByUpgrade = ['unlinked_receipts'];
  expect(empty.filter((table) => ![...THIS_PHONE_ONLY, ...filledByUpgrade].includes(table))).toEqual([]);
});

describe.each([...KEPT.map((name) => [name, name]), ["today's books", TODAYS]])('%s', (_title, name) => {
  let expected: Figures;
  beforeAll(() => {
    const kept = withEveryJobNamed(keptFigures(name));
    expected = name === 'format-1-books' ? withFormat2Rules(kept) : kept;
  });

  it('has migrations that were not edited after it was released', async () => {
    const schemaOf = (connection: Connection) =>
      connection.query('SELECT sql FROM sqlite_schema ORDER BY name', []);
    const built = connectTo();
    await migrate(built, MIGRATIONS.slice(0, formatOf(name)));
    expect(await schemaOf(built)).toEqual(await schemaOf(connectTo(copyOfDatabase(name))));
  });

  describe.each(Object.keys(OPENINGS))('opened as a %s', (opening) => {
    let figures: Figures;
    beforeAll(async () => {
      figures = await readFigures(await OPENINGS[opening](name));
    });

    it('keeps every record and link', async () => {
      const { connection } = await OPENINGS[opening](name);
      const before = await keptValues(name, connectTo(copyOfDatabase(name)));
      expect(await keptValues(name, connection)).toMatchObject(before);
    });

    it('keeps every picture and search result', () => {
      expect([figures.pictures, figures.searches]).toEqual([expected.pictures, expected.searches]);
    });

    // A later release may add figures and columns.
    it.each(['home', 'jobs', 'csvs'] as const)('keeps the figures of %s', (part) => {
      expect(figures[part]).toMatchObject(expected[part]);
    });

    it('prints every amount that each document printed', () => {
      const lost = Object.entries(expected.printed).flatMap(([document, amounts]) =>
        amounts.filter((each) => !figures.printed[document].includes(each)).map((each) => [document, each]),
      );
      expect(lost).toEqual([]);
    });

    it('issues its drafts with the next numbers', async () => {
      const services = await OPENINGS[opening](name);
      const { invoicePrefix, nextInvoiceNo } = await services.records.read(({ business }) => business.get());
      const drafts = `SELECT id FROM documents WHERE status = 'draft' AND type = 'invoice' ORDER BY rowid`;
      const ids = await services.connection.query(drafts, []);
      expect(ids.length).toBeGreaterThan(0);
      for (const [at, [id]] of ids.entries())
        expect(await issueDocument(services, String(id))).toBe(
          documentNumber(invoicePrefix, nextInvoiceNo + at),
        );
    });
  });
});
