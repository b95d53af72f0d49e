import { lastWeekAndThis } from '@/domain/common/weeks';
import { saveLabour } from '@/features/costing/labour';
import { takeBackDays } from '@/features/costing/workedDays';
import { logTrips, takeBackTrips } from '@/features/mileage/actions';
import type { TestServices } from '@testing/services';
import { addWorkedDays, TO_SITE } from '@testing/trips';

import { one, type Move } from './picking';
import type { AllRecords } from './records';

const ticked = ({ clock }: TestServices, n: number) =>
  lastWeekAndThis(clock.today())
    .flat()
    .filter((_day, at) => ((n | 1) >> at) % 2 === 1);

const work = (s: TestServices, all: AllRecords, n: number) =>
  addWorkedDays(s, one(all.jobs, n).id, ticked(s, n), {
    paidTo: n % 5 ? null : 'Labourer',
    isWanted: n % 3 > 0,
  });

const drive = (s: TestServices, all: AllRecords, n: number) =>
  logTrips(s, s.newId(), {
    ...TO_SITE,
    distance: `${1 + (n % 300)}`,
    jobId: one(all.jobs, n).id,
    date: s.clock.today(),
    days: ticked(s, n),
  });

export const DAY_MOVES: Record<string, Move> = {
  logDays: work,
  undoDays: async (s, all, n) => takeBackDays(s, await work(s, all, n)),
  logTrips: drive,
  undoTrips: async (s, all, n) => takeBackTrips(s, await drive(s, all, n)),
  moveLabour: (s, all, n) => {
    const saved = one(all.labour, n);
    return saveLabour(s, saved.id, { ...saved, jobId: one(all.jobs, n >> 4).id });
  },
};
