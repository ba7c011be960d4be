import { useState } from 'react';
import type { View } from 'react-native';

import type { Catch } from '@/lib/domain/catch';

import { useExclusiveAction } from './useExclusiveAction';
import { useServices } from './useServices';

export function useSharePoster(record: Catch) {
  const { capturePoster, sharing } = useServices();
  const [hasFailed, setHasFailed] = useState(false);

  const { runAction, isRunning } = useExclusiveAction(
    async (posterView: View) => {
      setHasFailed(false);
      try {
        const fileName = `finfolio-${record.speciesId}.png`;
        const uri = await capturePoster(posterView, fileName);
        await sharing.shareFile({ uri, fileName, mimeType: 'image/png' });
      } catch {
        setHasFailed(true);
      }
    }
  );

  return { sharePoster: runAction, isSharing: isRunning, hasFailed };
}
