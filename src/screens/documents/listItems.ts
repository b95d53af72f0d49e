import type { Minor } from '@/domain/common/types';
import { amountOf } from '@/domain/documents/parts';
import { layoutOf } from '@/domain/documents/sections';
import type { LineItem } from '@/domain/documents/types';

/** One row of a document's list. */
export type ListItem = { key: string } & (
  | { kind: 'line'; line: LineItem }
  | { kind: 'heading'; line: LineItem; amountMinor: Minor }
  | { kind: 'stage'; lines: LineItem[] }
  | { kind: 'extras'; count: number; amountMinor: Minor }
  | { kind: 'after' }
);

const asRow = (line: LineItem): ListItem => ({ kind: 'line', key: line.id, line });

export function listItemsOf(lines: readonly LineItem[]): ListItem[] {
  const { stage, sections, extras } = layoutOf(lines);
  const items: ListItem[] = [];
  if (stage.length > 0) items.push({ kind: 'stage', key: 'stage', lines: stage });
  for (const { heading, lines: under, subtotalMinor } of sections) {
    if (heading) items.push({ kind: 'heading', key: heading.id, line: heading, amountMinor: subtotalMinor });
    items.push(...under.map(asRow));
  }
  if (extras.length > 0)
    items.push({ kind: 'extras', key: 'extras', count: extras.length, amountMinor: amountOf(extras) });
  return [...items, ...extras.map(asRow), { kind: 'after', key: 'after' }];
}
