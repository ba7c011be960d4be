import type { Candidate } from '@finfolio/contract';
import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';

import { createInitialDetails } from '@/lib/domain/catchForm';
import type { DraftPhoto } from '@/lib/domain/photo';

import { useCreateCatch } from './useCatches';
import { useCatchForm, type CatchForm } from './useCatchForm';
import { useDeleteDraftPhoto } from './useDraftPhoto';

/** Owns `photo`. A save opens Catch Detail, with the Journal behind it. */
export function useNewCatchForm(
  photo: DraftPhoto,
  suggestion: Candidate | null
): CatchForm {
  const navigation = useNavigation();
  const { mutateAsync: createCatch } = useCreateCatch();
  const deletePhoto = useDeleteDraftPhoto();

  useEffect(() => () => deletePhoto(photo), [deletePhoto, photo]);

  return useCatchForm({
    initialDetails: createInitialDetails(photo.takenAt, suggestion),
    hasUnsavedPhoto: true,
    saveDetails: (details) => createCatch({ photo, details, suggestion }),
    onSaved: ({ catchId, isNewSpecies }) =>
      navigation.reset({
        index: 1,
        routes: [
          { name: 'Tabs', params: { screen: 'Journal' } },
          { name: 'CatchDetail', params: { catchId, isNewSpecies } },
        ],
      }),
  });
}
