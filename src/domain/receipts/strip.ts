import type { Minor } from '@/domain/common/types';

import { around, grown } from './areas';
import type { Area, LikelyTotal, Strip } from './types';

export interface ShownTotal {
  minor: Minor;
  strip: Strip;
}

// These are in line heights. A longer strip would be too small to read across a phone.
const LONGEST_STRIP = 18;
const LONGEST_PIECE = LONGEST_STRIP / 2;
const TALLEST_STRIP = 2.5;
const MOST_OUT_OF_LEVEL = 0.4;
const MARGIN = 0.25;

function piecesOf({ area, labelArea }: LikelyTotal): Area[] {
  const whole = around(area, labelArea);
  const fits = whole.width <= LONGEST_STRIP * area.height && whole.height <= TALLEST_STRIP * area.height;
  // On a tilted photo, one straight strip would set the label level with another row's amount.
  const isLevel = whole.height <= (1 + MOST_OUT_OF_LEVEL) * Math.max(area.height, labelArea.height);
  const isStacked = whole.width < area.width + labelArea.width;
  if (fits && (isLevel || isStacked)) return [whole];
  const width = Math.min(area.width, LONGEST_PIECE * area.height);
  return [
    { ...labelArea, width: Math.min(labelArea.width, LONGEST_PIECE * labelArea.height) },
    { ...area, x: area.x + area.width - width, width },
  ];
}

/** `turns` stand its page upright. */
export function withStrip(total: LikelyTotal, turns: number): ShownTotal {
  const pieces = piecesOf(total).map((piece) => grown(piece, MARGIN * total.area.height));
  return { minor: total.minor, strip: { page: total.page, turns, pieces } };
}

/** The same strips, on a photo that has been turned clockwise by quarters. */
export function onTurnedPhoto(totals: readonly ShownTotal[], turns: number): ShownTotal[] {
  return totals.map(({ minor, strip }) => ({
    minor,
    strip: { ...strip, turns: (strip.turns + 4 - turns) % 4 },
  }));
}

/** The strip that shows this total or, if the paper does not, the likeliest one to compare it with. */
export function stripFor(totalMinor: Minor | null, totals: readonly ShownTotal[] = []): Strip | null {
  return (totals.find(({ minor }) => minor === totalMinor) ?? totals[0])?.strip ?? null;
}
