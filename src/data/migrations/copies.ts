import type { Connection } from '@/data/common/connection';

/** The label of the copy that is kept before a database of that format is migrated. */
export const copyOfFormat = (format: number): string => `format-${format}`;

/** The label of records that are being put together, to take the place of damaged ones. */
export const REPLACEMENT = 'replacement';

/** Null for a database that holds nothing at all. */
export async function formatOf(connection: Connection): Promise<number | null> {
  const [[format, objects]] = (await connection.query(
    'SELECT user_version, (SELECT count(*) FROM sqlite_schema) FROM pragma_user_version',
    [],
  )) as [[number, number]];
  return format === 0 && objects === 0 ? null : format;
}

export async function onCopy<Result>(
  connection: Connection,
  label: string,
  work: (copy: Connection) => Promise<Result>,
): Promise<Result> {
  const copy = await connection.openCopy(label);
  try {
    return await work(copy);
  } finally {
    await copy.close();
  }
}

export async function removeCopiesBefore(connection: Connection, format: number): Promise<void> {
  for (let older = 1; older < format; older++) await connection.removeCopy(copyOfFormat(older));
}

/** A damaged database is erased only once its replacement is whole, so a start that finds it empty can finish. */
export async function takeWaitingReplacement(connection: Connection): Promise<void> {
  if ((await formatOf(connection)) !== null) return;
  if ((await onCopy(connection, REPLACEMENT, formatOf)) !== null) await connection.loadCopy(REPLACEMENT);
  await connection.removeCopy(REPLACEMENT);
}
