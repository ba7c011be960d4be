import Archive from 'lucide-react-native/icons/archive';
import Download from 'lucide-react-native/icons/download';
import Upload from 'lucide-react-native/icons/upload';
import { View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { Button } from '@/components/common/Button';
import { InfoRow } from '@/components/common/InfoRow';
import { Notice } from '@/components/common/Notice';
import { ProgressBar } from '@/components/common/ProgressBar';
import type { useBackup } from '@/hooks/useBackup';

import { SettingsSection } from './SettingsSection';

interface BackupSectionProps {
  backup: ReturnType<typeof useBackup>;
  isDisabled: boolean;
}

export function BackupSection({ backup, isDisabled }: BackupSectionProps) {
  const { exportJournal, restoreJournal, progress, notice } = backup;
  return (
    <SettingsSection title="Export and restore">
      <InfoRow
        icon={Archive}
        label="Keep a copy"
        description="One zip of your catches, photos and badges. Restoring adds it to your journal."
      />
      {progress && (
        <View className="gap-1.5">
          <AppText variant="captionStrong">{progress.label}</AppText>
          <ProgressBar {...progress} />
        </View>
      )}
      {notice && <Notice {...notice} />}
      <View className="gap-2">
        <Button
          label="Export journal"
          icon={Upload}
          isDisabled={isDisabled}
          onPress={exportJournal}
        />
        <Button
          label="Restore from export"
          variant="secondary"
          icon={Download}
          isDisabled={isDisabled}
          onPress={restoreJournal}
        />
      </View>
    </SettingsSection>
  );
}
