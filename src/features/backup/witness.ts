import { z } from 'zod';

import type { Witness } from '@/data/backup/SaveCount';
import type { Device } from '@/device/types';

const lastSave = z.object({ count: z.int(), counters: z.record(z.string(), z.int()) });

export function witnessOn({ settings, files }: Device): Witness {
  return {
    lastSave: () =>
      settings
        .get('lastSave')
        .then((json) => (json === null ? null : lastSave.parse(JSON.parse(json))))
        .catch(() => null),
    noteSave: (save) => settings.set('lastSave', JSON.stringify(save)),
    hasReceiptFiles: async () => (await files.list('receipts')).length > 0,
  };
}
