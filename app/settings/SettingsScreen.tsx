import { useNavigation } from '@react-navigation/native';
import Trophy from 'lucide-react-native/icons/trophy';
import { View } from 'react-native';

import { Button } from '@/components/common/Button';
import { Notice } from '@/components/common/Notice';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { ScreenScrollView } from '@/components/common/ScreenScrollView';
import { AboutSection } from '@/components/settings/AboutSection';
import { BackupSection } from '@/components/settings/BackupSection';
import { PrivacySection } from '@/components/settings/PrivacySection';
import { SubscriptionCard } from '@/components/settings/SubscriptionCard';
import { UnitsSection } from '@/components/settings/UnitsSection';
import { useBackup } from '@/hooks/useBackup';
import { useDeleteAllData } from '@/hooks/useDataDeletion';
import { useAreRankingsAvailable } from '@/hooks/useRankings';
import { requestConfirmation } from '@/lib/store/confirmationStore';

const DELETE_ALL_TEXT = {
  title: 'Delete everything?',
  message:
    'All your catches, photos, badges and settings go for good, and so does your scan count on our server.\n\nThis does not cancel a subscription. Cancel it in the store.',
  confirmLabel: 'Delete everything',
  cancelLabel: 'Keep my data',
};

export function SettingsScreen() {
  const navigation = useNavigation();
  const areRankingsAvailable = useAreRankingsAvailable();
  const backup = useBackup();
  const deletion = useDeleteAllData();
  const isBackupRunning = backup.progress !== null;

  async function confirmDeletion() {
    if (await requestConfirmation(DELETE_ALL_TEXT)) {
      deletion.mutate();
    }
  }

  return (
    <View className="flex-1">
      <ScreenHeader label="Finfolio" title="Settings" />
      <ScreenScrollView>
        <SubscriptionCard />
        {areRankingsAvailable && (
          <Button
            label="Rankings"
            variant="secondary"
            icon={Trophy}
            onPress={() => navigation.navigate('Rankings')}
          />
        )}
        <UnitsSection />
        <BackupSection
          backup={backup}
          isDisabled={isBackupRunning || deletion.isPending}
        />
        <PrivacySection />
        <AboutSection />
        {deletion.isError && (
          <Notice
            tone="destructive"
            title="Could not delete everything. Try again."
          />
        )}
        <Button
          label="Delete my data and account"
          variant="destructiveSoft"
          isDisabled={isBackupRunning}
          isLoading={deletion.isPending}
          onPress={confirmDeletion}
        />
      </ScreenScrollView>
    </View>
  );
}
