import { and, desc, eq, getTableColumns, or, sql, type SQL } from 'drizzle-orm';

import { jsonRow, parsedRows } from '@/data/common/jsonRows';
import { builtOnce, firstOf, holdsWord, upsert, type Database } from '@/data/common/sql';
import { documents } from '@/data/documents/tables';
import { jobs } from '@/data/jobs/tables';
import type { ClientJob } from '@/domain/clients/account';
import { phoneSearch } from '@/domain/clients/phone';
import type { ClientLinks } from '@/domain/clients/rules';
import type { Client } from '@/domain/clients/types';
import { searchable, searchWords } from '@/domain/common/search';
import type { Id, Page } from '@/domain/common/types';

import { clients } from './tables';

const { searchText: _searchText, ...clientColumns } = getTableColumns(clients);

const PHONE_DIGITS = [...' ().-'].reduce(
  (text, mark) => sql`replace(${text}, ${mark}, '')`,
  sql`${clients.phone}`,
);

/** Every word is in the name or the address, or the search is part of the phone number. */
function matching(search: string): SQL | undefined {
  const byWords = and(...searchWords(search).map((word) => holdsWord(clients.searchText, word)));
  const digits = phoneSearch(search);
  return digits === null ? byWords : or(byWords, holdsWord(PHONE_DIGITS, digits));
}

export class ClientsRepo {
  private readonly withId = builtOnce((id) =>
    this.db.select(clientColumns).from(clients).where(eq(clients.id, id)),
  );

  constructor(private readonly db: Database) {}

  find(id: Id): Promise<Client | null> {
    return firstOf(this.withId(id));
  }

  list(search: string, { limit, offset }: Page): Promise<Client[]> {
    return this.db
      .select(clientColumns)
      .from(clients)
      .where(matching(search))
      .orderBy(clients.searchText)
      .limit(limit)
      .offset(offset);
  }

  /** Newest first. */
  jobsOf(clientId: Id): Promise<ClientJob[]> {
    const { id, name, siteAddress, status } = jobs;
    const row = jsonRow<ClientJob>({ id, name, siteAddress, status });
    return parsedRows(
      this.db.select({ row }).from(jobs).where(eq(jobs.clientId, clientId)).orderBy(desc(jobs.createdAt)),
    );
  }

  async linksOf(id: Id): Promise<ClientLinks> {
    return {
      jobs: await this.db.$count(jobs, eq(jobs.clientId, id)),
      documents: await this.db.$count(documents, eq(documents.clientId, id)),
    };
  }

  save(client: Client): Promise<void> {
    return upsert(this.db, clients, { ...client, searchText: searchable(client.name, client.address) });
  }

  async remove(id: Id): Promise<void> {
    await this.db.delete(clients).where(eq(clients.id, id));
  }
}
