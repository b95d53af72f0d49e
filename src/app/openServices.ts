import { connect } from '@/data/common/expoConnection';
import { recordsOn } from '@/data/records';
import { device } from '@/device';
import { witnessOn } from '@/features/backup/witness';
import type { Services } from '@/store/services';

import { startUp } from './startUp';

let opening: Promise<Services> | null = null;

async function open(): Promise<Services> {
  const services = { ...device, records: recordsOn(await connect(), witnessOn(device)) };
  await startUp(services);
  return services;
}

/** The real database and phone, opened once. After a failure, the next call tries again. */
export function openServices(): Promise<Services> {
  opening ??= open().catch((error: unknown) => {
    opening = null;
    throw error;
  });
  return opening;
}
