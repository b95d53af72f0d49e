import { clients } from '@/data/clients/tables';
import type { Connection } from '@/data/common/connection';
import { labourEntries, materialEntries } from '@/data/costing/tables';
import { documents, lineItems } from '@/data/documents/tables';
import { jobs } from '@/data/jobs/tables';
import { trips } from '@/data/mileage/tables';
import { receipts } from '@/data/receipts/tables';
import {
  creditNotes,
  creditParts,
  creditRates,
  followUps,
  payments,
  writeOffs,
} from '@/data/settling/tables';
import type { TestServices } from '@testing/services';
import { connectTo } from '@testing/sqlite';

export async function recordsOf({ db, records }: TestServices) {
  return {
    business: await records.read(({ business }) => business.get()),
    clients: await db.select().from(clients),
    jobs: await db.select().from(jobs),
    labour: await db.select().from(labourEntries),
    materials: await db.select().from(materialEntries),
    receipts: await db.select().from(receipts),
    trips: await db.select().from(trips),
    documents: await db.select().from(documents),
    lines: await db.select().from(lineItems),
    payments: await db.select().from(payments),
    credits: await db.select().from(creditNotes),
    creditParts: await db.select().from(creditParts),
    creditRates: await db.select().from(creditRates),
    writeOffs: await db.select().from(writeOffs),
    followUps: await db.select().from(followUps),
  };
}

export type AllRecords = Awaited<ReturnType<typeof recordsOf>>;

/** Android and the browser bind a whole number as an integer. iOS, like the tests' SQLite, binds a float. */
export function bindingWholeNumbers(): Connection {
  const connection = connectTo();
  const bound = (value: unknown) => (Number.isInteger(value) ? BigInt(value as number) : value);
  return { ...connection, query: (sql, values) => connection.query(sql, values.map(bound) as never) };
}
