import type { Id, Minor } from '@/domain/common/types';

import { amountOf } from './parts';
import { isHeading, isInTotal } from './roles';
import type { LineItem } from './types';

export interface LineSection {
  /** Null for the lines above the first heading. */
  heading: LineItem | null;
  lines: LineItem[];
  /** Before any discount, and without options. */
  subtotalMinor: Minor;
}

/** A heading starts a section, which runs to the next. */
export function sectionsOf(lines: readonly LineItem[]): LineSection[] {
  const sections: Omit<LineSection, 'subtotalMinor'>[] = [];
  for (const line of lines) {
    const current = sections[sections.length - 1];
    if (isHeading(line)) sections.push({ heading: line, lines: [] });
    else if (current) current.lines.push(line);
    else sections.push({ heading: null, lines: [line] });
  }
  return sections.map((section) => ({
    ...section,
    subtotalMinor: amountOf(section.lines.filter(isInTotal)),
  }));
}

/** The three things that a document's lines are shown as, in this order. */
export function layoutOf(lines: readonly LineItem[]): {
  stage: LineItem[];
  sections: LineSection[];
  extras: LineItem[];
} {
  return {
    stage: lines.filter(({ role }) => role === 'stage'),
    sections: sectionsOf(lines.filter(({ role }) => role !== 'stage' && role !== 'extra')),
    extras: lines.filter(({ role }) => role === 'extra'),
  };
}

/** Where a line goes, by its neighbours, so that it holds when sections move. With neither, it goes last. */
export interface LinePlace {
  aboveId?: Id;
  /** Its section, at whose end it goes unless `aboveId` is in it. Null is above the first heading. */
  headingId?: Id | null;
}

export function placeOf(lines: readonly LineItem[], line: LineItem): LinePlace {
  const at = lines.indexOf(line);
  const aboveId = lines[at + 1]?.id;
  if (isHeading(line)) return { aboveId };
  return { aboveId, headingId: lines.slice(0, at).filter(isHeading).pop()?.id ?? null };
}

/** The line that would come next after one put there. */
export function lineAfter(
  lines: readonly LineItem[],
  { aboveId, headingId }: LinePlace,
): LineItem | undefined {
  const headingAt = lines.findIndex(({ id }) => id === headingId);
  const isInSection = headingAt >= 0 || headingId === null;
  return lines.slice(headingAt + 1).find((line) => line.id === aboveId || (isInSection && isHeading(line)));
}

/** The lines, with one section moved to place `to` among those that have headings. */
export function withSectionMoved(lines: readonly LineItem[], heading: LineItem, to: number): LineItem[] {
  const sections = sectionsOf(lines);
  const headed = sections.filter((section) => section.heading !== null && section.heading !== heading);
  headed.splice(Math.max(0, to), 0, ...sections.filter((section) => section.heading === heading));
  const loose = sections.filter((section) => section.heading === null);
  return [...loose, ...headed].flatMap((section) => [
    ...(section.heading ? [section.heading] : []),
    ...section.lines,
  ]);
}
