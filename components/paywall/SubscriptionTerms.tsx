import { View } from 'react-native';

import { MutedText } from '@/components/common/AppText';
import { Button } from '@/components/common/Button';
import { useServices } from '@/hooks/useServices';
import { formatRecurringPrice, type Product } from '@/lib/domain/product';
import { openWebPage } from '@/lib/services/webPage';

export function SubscriptionTerms({ product }: { product: Product }) {
  const { privacyUrl, termsUrl } = useServices();
  return (
    <View>
      <MutedText className="text-center">
        Renews automatically at {formatRecurringPrice(product)} until you cancel
        in your store account, at least 24 hours before a renewal. Your journal
        and Dex are always free.
      </MutedText>
      <View className="flex-row flex-wrap justify-center">
        {privacyUrl && (
          <Button
            label="Privacy"
            variant="plain"
            onPress={() => openWebPage(privacyUrl)}
          />
        )}
        {termsUrl && (
          <Button
            label="Terms of use"
            variant="plain"
            onPress={() => openWebPage(termsUrl)}
          />
        )}
      </View>
    </View>
  );
}
