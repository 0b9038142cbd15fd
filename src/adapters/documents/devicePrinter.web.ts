import type { Printer } from '@/ports/documents';
import { blobUrlOf } from './browserFiles';
import { deviceDocuments } from './deviceDocuments';

export const devicePrinter: Printer = {
  extension: 'html',

  async print(html, path) {
    const file = await deviceDocuments.create(path);
    await file.append(html);
    await file.close();
  },

  /** A browser makes a PDF only through its print window. */
  async sharePdf(path) {
    const frame = document.createElement('iframe');
    frame.hidden = true;
    frame.sandbox.add('allow-same-origin', 'allow-modals');
    frame.src = await blobUrlOf(path);
    await new Promise((resolve) => {
      frame.onload = resolve;
      document.body.append(frame);
    });
    URL.revokeObjectURL(frame.src);
    frame.contentWindow!.addEventListener('afterprint', () => frame.remove());
    frame.contentWindow!.print();
  },
};
