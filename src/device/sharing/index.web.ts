import { element } from '@/device/common/dom';
import { showSheet } from '@/device/common/sheet';
import { files } from '@/device/files';
import { splitPath } from '@/device/files/paths';
import { PAGE_EXTENSION, showPage } from '@/device/printing/showPage';
import type { StoredPath } from '@/domain/common/types';

import type { Sharer } from './types';

async function download(path: StoredPath): Promise<void> {
  const href = await files.uriOf(path);
  if (href === null) throw new Error(`There is no file at ${path}.`);
  element('a', { href, download: splitPath(path).name }).click();
}

export const sharer: Sharer = {
  async shareFile(path) {
    await (path.endsWith(PAGE_EXTENSION) ? showPage(path) : download(path));
    return 'offered';
  },

  shareText(text, subject) {
    const message = element('p', { className: 'message' }, text);
    return new Promise((resolve) =>
      showSheet({
        heading: subject,
        content: message,
        action: 'Copy',
        onClose: () => resolve('cancelled'),
        onAction(button) {
          resolve('offered');
          navigator.clipboard.writeText(text).then(
            () => (button.textContent = 'Copied'),
            () => {
              getSelection()?.selectAllChildren(message);
              button.textContent = 'Text selected';
            },
          );
        },
      }),
    );
  },
};
