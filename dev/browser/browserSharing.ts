import type { Sharing } from '@/lib/services/sharing';

/** Downloads the file instead of opening a share sheet. */
export const browserSharing: Sharing = {
  async shareFile({ uri, fileName }) {
    const link = document.createElement('a');
    link.href = uri;
    link.download = fileName;
    link.click();
  },
};
