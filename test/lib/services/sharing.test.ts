import { shareAsync } from 'expo-sharing';

import { phoneSharing } from '@/lib/services/sharing';

describe('phoneSharing', () => {
  it('shares the file URI with its MIME type', async () => {
    await phoneSharing.shareFile({
      uri: 'file:///cache/poster.png',
      fileName: 'poster.png',
      mimeType: 'image/png',
    });

    expect(shareAsync).toHaveBeenCalledWith('file:///cache/poster.png', {
      mimeType: 'image/png',
      dialogTitle: 'poster.png',
    });
  });
});
