import { useFeedback } from '@/components/feedback/context';
import type { NamedPicture } from '@/domain/backup/types';
import type { ExportChoice } from '@/domain/exports/choice';
import type { ExportPeriod } from '@/domain/exports/periods';
import { useAction } from '@/features/common/hooks';
import { shareFile } from '@/features/common/sharedFiles';
import { makeAccountantZip } from '@/features/exports/accountantZip';
import { makeExport } from '@/features/exports/actions';
import { firstPictureNames } from '@/lib/backup/labels';
import { counted } from '@/lib/common/format';
import { FORMAT_LABELS } from '@/lib/exports/labels';

interface Exporting {
  sendExport: (choice: ExportChoice) => Promise<void>;
  sendEverything: (period: ExportPeriod) => Promise<void>;
}

/** Each makes its file behind a progress dialog, and opens the share sheet once that has closed. */
export function useExporting(): Exporting {
  const { withProgress, ask } = useFeedback();
  const makeFile = useAction(makeExport);
  const makeZip = useAction(makeAccountantZip);
  const share = useAction(shareFile);

  async function wantedWithDamage(photos: NamedPicture[]): Promise<boolean | null> {
    if (photos.length === 0) return true;
    return ask({
      title: `${counted(photos.length, 'photo is', 'photos are')} damaged`,
      message: `${firstPictureNames(photos)}\nAn older backup may hold a good copy.`,
      yes: 'Send anyway',
    });
  }

  return {
    async sendExport(choice) {
      const title = `Making the ${FORMAT_LABELS[choice.format]}`;
      const path = await withProgress(title, (progress) => makeFile(choice, progress));
      if (path !== null) await share(path);
    },

    async sendEverything(period) {
      const zip = await withProgress('Making the zip', (progress) => makeZip(period, progress));
      if (zip === null) return;
      const wanted =
        zip.missingPhotos === 0 ||
        (await ask({
          title: `${counted(zip.missingPhotos, 'photo')} could not be found`,
          message: 'Every receipt is still listed, and those with no photo are marked Missing.',
          yes: 'Send anyway',
        }));
      if (wanted && (await wantedWithDamage(zip.damagedPhotos))) await share(zip.path);
    },
  };
}
