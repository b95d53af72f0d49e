import { useEffect, useEffectEvent, useState } from 'react';

import type { Cutting } from '@/device/photos/types';
import { takingTurns } from '@/domain/common/turns';
import type { ChosenFile } from '@/domain/receipts/files';
import type { Strip } from '@/domain/receipts/types';
import { useServices } from '@/features/common/hooks';
import type { Services } from '@/store/services';

export type FileStrip = Pick<ChosenFile, 'uri' | 'kind'> & Strip;

// On a phone, closing a PDF removes every picture drawn from it, whoever asked for them.
const inTurn = takingTurns();

async function cutOut(
  { photos, pdfs }: Services,
  { uri, kind, page, turns, pieces }: FileStrip,
): Promise<Cutting[]> {
  if (kind === 'photo') return photos.cutOut(uri, turns, pieces);
  const pdf = await pdfs.open(uri);
  try {
    return await photos.cutOut(await pdf.draw(page), turns, pieces);
  } finally {
    await pdf.close();
  }
}

/** A picture of each of a strip's pieces. Null while they are cut, and empty if they cannot be. */
export function useCuttings(strip: FileStrip): Cutting[] | null {
  const services = useServices();
  const key = JSON.stringify(strip);
  const [cut, setCut] = useState<{ key: string; cuttings: Cutting[] } | null>(null);
  const start = useEffectEvent(() => inTurn(() => cutOut(services, strip)).catch(() => []));

  useEffect(() => {
    let isShown = true;
    const cutting = start();
    void cutting.then((cuttings) => isShown && setCut({ key, cuttings }));
    return () => {
      isShown = false;
      setCut(null);
      void cutting.then((cuttings) => cuttings.forEach((it) => it.discard()));
    };
  }, [key]);

  return cut?.key === key ? cut.cuttings : null;
}
