import type { Day, StoredPath } from '@/domain/common/types';

/** What a set of records comes to, in the builder's terms. */
export interface Holdings {
  businessName: string;
  clients: number;
  jobs: number;
  documents: number;
  receipts: number;
  trips: number;
}

/** Each document counter, by its column. */
export type Counters = Record<string, number>;

export interface LastSave {
  /** How many saves there have been. */
  count: number;
  counters: Counters;
}

export interface TableShape {
  name: string;
  columns: string[];
  rows: number;
}

/** A backup's account of itself, which every other part of the file is checked against. */
export interface Manifest {
  app: 'builder-invoicing';
  /** The format of the database that the records came from. */
  format: number;
  madeOn: Day;
  holdings: Holdings;
  /** Parents before their children. Each part is the name of an entry that holds some of the rows. */
  tables: (TableShape & { parts: string[] })[];
  /** The photos and logos, under their stored paths. */
  files: string[];
  /** Those of them that had changed since they were saved. */
  changed?: string[];
  /** Those that a record points at, and the phone no longer had. */
  missing?: string[];
}

/** A receipt's file or a logo, by what the builder would know it as. */
export interface NamedPicture {
  path: StoredPath;
  /** Null for a logo. */
  receipt: { supplier: string; date: Day } | null;
}

/** Why the records on this phone cannot be used as they are. */
export interface RecordsFault {
  damaged: boolean;
  /** Above 0 where the records are sound, and lack that many of the latest saves. */
  lostSaves: number;
  /** Set where a rule said no, as it does to a newer version's records. */
  reason: string | null;
  details: string;
}
