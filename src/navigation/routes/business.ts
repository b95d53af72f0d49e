import type { ScreensFor } from '@/navigation/types';
import { SetupScreen } from '@/screens/business/SetupScreen';
import { ProfileScreen } from '@/screens/business/ProfileScreen';
import { NumberingScreen } from '@/screens/business/NumberingScreen';
import { WordingScreen } from '@/screens/business/WordingScreen';
import { ChangeCurrencyScreen } from '@/screens/business/ChangeCurrencyScreen';
import { PrivacyScreen } from '@/screens/business/PrivacyScreen';
import { ClientsScreen } from '@/screens/clients/ClientsScreen';
import { ClientFormScreen } from '@/screens/clients/ClientFormScreen';
import { JobFormScreen } from '@/screens/jobs/JobFormScreen';

export type BusinessRoutes = {
  Setup: undefined;
  Profile: undefined;
  Numbering: { afterRestore: boolean } | undefined;
  Wording: undefined;
  ChangeCurrency: undefined;
  Privacy: undefined;
  Clients: undefined;
  /** `newId` is for a field that adds a record, and chooses it once it is saved. */
  ClientForm: { clientId: string } | { newId: string; name: string } | undefined;
  JobForm: { jobId: string } | { newId: string; name: string } | undefined;
};

export const businessScreens: ScreensFor<BusinessRoutes> = {
  Setup: SetupScreen,
  Profile: ProfileScreen,
  Numbering: NumberingScreen,
  Wording: WordingScreen,
  ChangeCurrency: ChangeCurrencyScreen,
  Privacy: PrivacyScreen,
  Clients: ClientsScreen,
  ClientForm: ClientFormScreen,
  JobForm: JobFormScreen,
};
