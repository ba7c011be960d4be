import { create } from 'zustand';

import type { DraftPhoto } from '@/lib/domain/photo';

interface UnidentifiedPhotoState {
  /** The photo of the last refused, failed or cancelled scan. The store owns its files. */
  photo: DraftPhoto | null;
  /** False after `not_fish`, where a second scan gives the same answer. */
  canRetry: boolean;
}

export const useUnidentifiedPhotoStore = create<UnidentifiedPhotoState>(() => ({
  photo: null,
  canRetry: false,
}));

export function keepUnidentifiedPhoto(
  photo: DraftPhoto,
  { canRetry }: { canRetry: boolean }
): void {
  useUnidentifiedPhotoStore.setState({ photo, canRetry });
}

/** Empties the store. The caller takes ownership of the photo's files. */
export function takeUnidentifiedPhoto(): DraftPhoto | null {
  const { photo } = useUnidentifiedPhotoStore.getState();
  useUnidentifiedPhotoStore.setState({ photo: null });
  return photo;
}
