import type { Sharing } from '@/ports/documents';
import { blobUrlOf } from './browserFiles';

export const deviceSharing: Sharing = {
  async share(path) {
    const link = document.createElement('a');
    link.href = await blobUrlOf(path);
    link.download = path.split('/').pop()!;
    link.click();
    URL.revokeObjectURL(link.href);
  },
};
