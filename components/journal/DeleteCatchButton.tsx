import Trash from 'lucide-react-native/icons/trash';

import { Button } from '@/components/common/Button';
import { Notice } from '@/components/common/Notice';
import { useDeleteCatch } from '@/hooks/useCatches';
import type { Catch } from '@/lib/domain/catch';
import { requestConfirmation } from '@/lib/store/confirmationStore';

export function DeleteCatchButton({ record }: { record: Catch }) {
  const { mutate: deleteCatch, isPending, isError } = useDeleteCatch();

  async function confirmDeletion() {
    const isConfirmed = await requestConfirmation({
      title: 'Delete this catch?',
      message: 'Its photo and notes are deleted too. This cannot be undone.',
      confirmLabel: 'Delete catch',
      cancelLabel: 'Keep it',
    });
    if (isConfirmed) {
      deleteCatch(record);
    }
  }

  return (
    <>
      {isError && (
        <Notice
          tone="destructive"
          title="Could not delete this catch. Try again."
        />
      )}
      <Button
        label="Delete"
        variant="destructiveSoft"
        icon={Trash}
        isLoading={isPending}
        onPress={confirmDeletion}
      />
    </>
  );
}
