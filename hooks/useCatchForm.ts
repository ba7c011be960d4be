import { zodResolver } from '@hookform/resolvers/zod';
import { useForm } from 'react-hook-form';

import type { CatchDetails } from '@/lib/domain/catch';
import {
  convertToDetails,
  convertToFormValues,
  createCatchFormSchema,
  type CatchFormValues,
} from '@/lib/domain/catchForm';
import type { SaveOutcome } from '@/lib/services/journal';
import { useLengthUnit } from '@/lib/store/settingsStore';

import { useExclusiveAction } from './useExclusiveAction';
import { useLeaveConfirmation } from './useLeaveConfirmation';

interface CatchFormOptions {
  initialDetails: CatchDetails;
  /** Makes leaving ask first, even while no field has changed. */
  hasUnsavedPhoto: boolean;
  saveDetails(details: CatchDetails): Promise<SaveOutcome>;
  onSaved(outcome: SaveOutcome): void;
}

export type CatchForm = ReturnType<typeof useCatchForm>;

const SAVE_FAILED_MESSAGE =
  'Could not save. Check that your phone has free space, then try again.';

const DISCARD_CATCH_TEXT = {
  title: 'Discard this catch?',
  message: 'It is not in your journal yet.',
  confirmLabel: 'Discard catch',
  cancelLabel: 'Keep editing',
};

const DISCARD_CHANGES_TEXT = {
  title: 'Discard your changes?',
  message: 'They have not been saved.',
  confirmLabel: 'Discard changes',
  cancelLabel: 'Keep editing',
};

/** The form behind Result, Edit and "Add without scanning". */
export function useCatchForm({
  initialDetails,
  hasUnsavedPhoto,
  saveDetails,
  onSaved,
}: CatchFormOptions) {
  const unit = useLengthUnit();
  const form = useForm<CatchFormValues>({
    defaultValues: convertToFormValues(initialDetails, unit),
    resolver: zodResolver(createCatchFormSchema(unit)),
    mode: 'onTouched',
  });

  const allowLeaving = useLeaveConfirmation(
    form.formState.isDirty || hasUnsavedPhoto,
    hasUnsavedPhoto ? DISCARD_CATCH_TEXT : DISCARD_CHANGES_TEXT
  );

  async function saveValues(values: CatchFormValues): Promise<void> {
    try {
      const outcome = await saveDetails(
        convertToDetails(values, initialDetails, unit)
      );
      allowLeaving();
      onSaved(outcome);
    } catch {
      form.setError('root', { message: SAVE_FAILED_MESSAGE });
    }
  }

  const { runAction: submitForm, isRunning: isSaving } = useExclusiveAction(
    () => form.handleSubmit(saveValues)()
  );

  return { form, submitForm, isSaving, allowLeaving };
}
