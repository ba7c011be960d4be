import { QueryClientProvider } from '@tanstack/react-query';
import { act, renderHook } from '@testing-library/react-native';
import { shareAsync } from 'expo-sharing';
import type { PropsWithChildren } from 'react';
import Toast from 'react-native-toast-message';

import { useBackup } from '@/hooks/useBackup';
import { useSpeciesCount } from '@/hooks/useCatches';
import { ServicesContext } from '@/hooks/useServices';
import { createQueryClient } from '@/lib/queryClient';
import { useBackupStore } from '@/lib/store/backupStore';
import { buildExportZip } from '@/test/factories/backup';
import { buildCatch } from '@/test/factories/catch';
import { waitForSqlJs } from '@/test/fakes/sqlJsFile';
import {
  getDocumentAsync,
  pickDocumentOnce,
} from '@/test/mocks/documentPicker';
import { emitProgress, unzip } from '@/test/mocks/zipArchive';
import { advanceTime } from '@/test/support/actions';
import { createTestServices } from '@/test/support/testServices';

const PENDING_PROMISE = new Promise<never>(() => {});

async function renderBackupHook() {
  const services = createTestServices();
  const queryClient = createQueryClient();
  useBackupStore.setState(useBackupStore.getInitialState());
  await waitForSqlJs();
  jest.useFakeTimers();
  const { result } = renderHook(
    () => ({ ...useBackup(), speciesCount: useSpeciesCount() }),
    {
      wrapper: ({ children }: PropsWithChildren) => (
        <ServicesContext value={services}>
          <QueryClientProvider client={queryClient}>
            {children}
          </QueryClientProvider>
        </ServicesContext>
      ),
    }
  );
  await advanceTime();
  return result;
}

async function runAction(action: () => void): Promise<void> {
  act(action);
  await advanceTime();
}

describe('exportJournal', () => {
  it('ends with no progress and no notice', async () => {
    const result = await renderBackupHook();

    await runAction(result.current.exportJournal);

    expect(shareAsync).toHaveBeenCalledTimes(1);
    expect(result.current).toMatchObject({ progress: null, notice: null });
  });

  it('keeps the progress while the share sheet is open', async () => {
    const result = await renderBackupHook();
    jest.mocked(shareAsync).mockReturnValueOnce(PENDING_PROMISE);

    await runAction(result.current.exportJournal);

    expect(result.current.progress).toEqual({
      label: 'Your export is ready',
      fraction: 1,
    });
  });

  it('ignores other calls while it runs', async () => {
    const result = await renderBackupHook();

    await runAction(() => {
      result.current.exportJournal();
      result.current.exportJournal();
      result.current.restoreJournal();
    });

    expect(shareAsync).toHaveBeenCalledTimes(1);
    expect(getDocumentAsync).not.toHaveBeenCalled();
  });

  it('reports a share sheet that fails to open', async () => {
    const result = await renderBackupHook();
    jest.mocked(shareAsync).mockRejectedValueOnce(new Error('No activity'));

    await runAction(result.current.exportJournal);

    expect(result.current).toMatchObject({
      progress: null,
      notice: { tone: 'destructive', title: 'Could not export your journal' },
    });
  });
});

describe('restoreJournal', () => {
  const zipBytes = buildExportZip([buildCatch()]);

  it('scales the progress of a step to the whole restore', async () => {
    const result = await renderBackupHook();
    pickDocumentOnce(zipBytes);
    unzip.mockReturnValueOnce(PENDING_PROMISE);
    await runAction(result.current.restoreJournal);

    act(() => emitProgress(0.5));

    expect(result.current.progress).toEqual({
      label: 'Unpacking your export',
      fraction: 0.2,
    });
  });

  it('reports what it restored', async () => {
    const result = await renderBackupHook();
    pickDocumentOnce(zipBytes);

    await runAction(result.current.restoreJournal);

    expect(result.current.notice?.message).toBe('1 catch added.');
  });

  it('refreshes the queries over catches', async () => {
    const result = await renderBackupHook();
    pickDocumentOnce(zipBytes);

    await runAction(result.current.restoreJournal);

    expect(result.current.speciesCount).toBe(1);
  });

  it('announces an achievement that the merge earns', async () => {
    const result = await renderBackupHook();
    const showToast = jest.spyOn(Toast, 'show');
    pickDocumentOnce(zipBytes);

    await runAction(result.current.restoreJournal);

    expect(showToast).toHaveBeenCalledWith(
      expect.objectContaining({ text2: 'First catch' })
    );
  });

  it('names the cause of a failure', async () => {
    const result = await renderBackupHook();
    pickDocumentOnce(buildExportZip([], { format: 'other-app' }));

    await runAction(result.current.restoreJournal);

    expect(result.current.notice?.message).toContain('not a Finfolio export');
  });

  it('clears the previous notice, also when the picker is cancelled', async () => {
    const result = await renderBackupHook();
    pickDocumentOnce(zipBytes);
    await runAction(result.current.restoreJournal);

    await runAction(result.current.restoreJournal);

    expect(result.current.notice).toBeNull();
  });
});
