import { shareAsync } from 'expo-sharing';

export interface SharedFile {
  /** A `file://` URI that ends in `fileName`. Android rejects a bare path. */
  uri: string;
  fileName: string;
  mimeType: string;
}

export interface Sharing {
  /**
   * Opens the share sheet. It also resolves on cancel, and must not be called
   * again before it has settled.
   */
  shareFile(file: SharedFile): Promise<void>;
}

export const phoneSharing: Sharing = {
  shareFile: ({ uri, fileName, mimeType }) =>
    shareAsync(uri, { mimeType, dialogTitle: fileName }),
};
