import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { Button } from '@/components/common/Button';
import { WaterScene } from '@/components/common/WaterScene';
import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';
import { useRemainingScans } from '@/hooks/useAllowance';
import { useOpenManagePage } from '@/hooks/useBilling';
import { useEntitlementStatus } from '@/hooks/useEntitlement';
import { formatRemainingScans } from '@/lib/domain/allowance';
import { colors } from '@/lib/theme';

const STATUS_TITLES = {
  free: 'Free plan',
  trial: 'Free trial',
  active: 'Subscribed',
  expired: 'Expired',
};

export function SubscriptionCard() {
  const navigation = useNavigation();
  const status = useEntitlementStatus();
  const remainingScans = useRemainingScans();
  const openManagePage = useOpenManagePage();

  return (
    <WaterScene className="rounded-3xl">
      <View className="w-full gap-3 p-4">
        <View className="flex-row items-center gap-2">
          <View className="flex-1">
            <AppText
              role="heading"
              variant="label"
              color={colors.primary.tint}
              maxFontSizeMultiplier={1.3}
            >
              Subscription
            </AppText>
            <AppText variant="title" color={colors.white}>
              {STATUS_TITLES[status]}
            </AppText>
          </View>
          <SpeciesIllustration speciesId="mahi-mahi" width="42%" />
        </View>
        <AppText variant="caption" color={colors.white}>
          {remainingScans === null
            ? 'Unlimited scans'
            : formatRemainingScans(remainingScans)}
        </AppText>
        {remainingScans === null ? (
          <Button
            label="Manage subscription"
            variant="secondary"
            onPress={openManagePage}
          />
        ) : (
          <Button
            label="Get unlimited scans"
            variant="accent"
            onPress={() => navigation.navigate('Paywall')}
          />
        )}
      </View>
    </WaterScene>
  );
}
