import type { Connection } from '@/data/common/connection';
import type { Database } from '@/data/common/sql';
import { databaseOn, recordsOn, type Records } from '@/data/records';
import { NEW_BUSINESS } from '@/domain/business/rules';
import type { Business } from '@/domain/business/types';
import type { ClientDetails } from '@/domain/clients/types';
import type { JobDetails } from '@/domain/jobs/types';
import { witnessOn } from '@/features/backup/witness';
import { saveClient } from '@/features/clients/actions';
import { saveJob } from '@/features/jobs/actions';
import type { Services } from '@/store/services';

import { standInDevice, type StandInDevice } from './device';
import { connectTo, connectToEmptyRecords } from './sqlite';

export interface TestServices extends StandInDevice {
  records: Records;
  /** For a test that reads or arranges rows directly. */
  db: Database;
  connection: Connection;
  /** A test's own actions agree to whatever they are asked. `agreeingTo(services, [])` agrees to nothing. */
  hasAgreedTo: (message: string) => boolean;
}

interface Options {
  today?: string;
  /** In memory unless given. */
  connection?: Connection;
  folder?: string;
}

/** The app's own repositories on real SQLite, and a stand-in phone, as they are before the app starts. */
export async function unopenedServices({
  today,
  connection = connectTo(),
  folder,
}: Options = {}): Promise<TestServices> {
  const device = standInDevice(today, folder);
  return {
    ...device,
    records: recordsOn(connection, witnessOn(device)),
    connection,
    db: databaseOn(connection),
    hasAgreedTo: () => true,
  };
}

/** A fresh install. */
export async function freshServices(options?: Options): Promise<TestServices> {
  const connection = options?.connection ?? (await connectToEmptyRecords());
  const services = await unopenedServices({ ...options, connection });
  await services.records.open();
  return services;
}

export const VAT_REGISTERED = { vatRegistered: true, vatNumber: 'GB 123 4567 89' };

/** An install whose first run is finished. */
export async function servicesFor(
  business: Partial<Business> = {},
  options?: Options,
): Promise<TestServices> {
  const services = await freshServices(options);
  await services.records.write((repos) =>
    repos.business.save({
      ...NEW_BUSINESS,
      name: 'Example Building',
      address: '1 Yard Lane\nLeeds LS1 1AA',
      bankDetails: 'Sort code 00-00-00\nAccount 12345678',
      ...business,
    }),
  );
  return services;
}

export async function addClient(services: Services, details: Partial<ClientDetails> = {}): Promise<string> {
  const id = services.newId();
  await saveClient(services, id, { name: 'Example Client', email: '', phone: '', address: '', ...details });
  return id;
}

/** Adds a client too, unless one is given. */
export async function addJob(services: Services, details: Partial<JobDetails> = {}): Promise<string> {
  const id = services.newId();
  await saveJob(services, id, {
    name: 'Kitchen extension',
    siteAddress: '2 Site Road, Leeds',
    startDate: services.clock.today(),
    ...details,
    clientId: details.clientId ?? (await addClient(services)),
  });
  return id;
}
