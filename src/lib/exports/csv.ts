import { strToU8 } from 'fflate';
import Papa from 'papaparse';

import type { Progress } from '@/domain/common/progress';
import { ROWS_AT_A_TIME } from '@/domain/exports/rows';
import { joined } from '@/lib/common/bytes';

export interface CsvColumn<Row> {
  heading: string;
  /** True for what the builder typed. The app's own dates, numbers and labels are written as they are. */
  typed: boolean;
  cell: (row: Row) => string;
}

const BYTE_ORDER_MARK = '\ufeff';
const LINE_END = '\r\n';

// Spreadsheets skip leading blanks, and some take the full-width signs too.
const LIKE_A_FORMULA = /^[\s\u0000-\u001f\u200b]*[=+\-@＝＋－＠]|^[\t\r]/;
// Quotes do not stop 0001 becoming 1, nor 2026/01 a date. A short whole number reads the same either way.
const LIKE_A_NUMBER = /^(?![1-9]\d{0,10}$)(?=\D*\d)[\d\s.,:/%()£$€+-]+(e[+-]?\d+)?\s*$/i;

/** An apostrophe goes before text that a spreadsheet would run or rewrite. */
function asText(text: string): string {
  // Nearly all text starts with a letter, which neither pattern does.
  if (text >= 'A' && text < '{') return text;
  return LIKE_A_FORMULA.test(text) || LIKE_A_NUMBER.test(text) ? `'${text}` : text;
}

export function typedColumn<Row>(heading: string, text: (row: Row) => string): CsvColumn<Row> {
  return { heading, typed: true, cell: (row) => asText(text(row)) };
}

export function plainColumn<Row>(heading: string, cell: (row: Row) => string): CsvColumn<Row> {
  return { heading, typed: false, cell };
}

/** A header and its rows, in UTF-8, with no title or totals. */
export async function csvOf<Row>(
  columns: readonly CsvColumn<Row>[],
  rows: readonly Row[],
  progress: Progress,
): Promise<Uint8Array> {
  // Typed text is always quoted, as LibreOffice also splits on semicolons and tabs.
  const layout = { quotes: columns.map(({ typed }) => typed), newline: LINE_END };
  const cellsOf = (row: Row): (string | null)[] => columns.map(({ cell }) => cell(row) || null);
  const header = Papa.unparse([columns.map(({ heading }) => heading)]);
  const chunks = [strToU8(BYTE_ORDER_MARK + header + LINE_END)];
  for (let done = 0; done < rows.length; done += ROWS_AT_A_TIME) {
    await progress(done / rows.length);
    const lines = Papa.unparse(rows.slice(done, done + ROWS_AT_A_TIME).map(cellsOf), layout);
    chunks.push(strToU8(lines + LINE_END));
  }
  return joined(chunks);
}
