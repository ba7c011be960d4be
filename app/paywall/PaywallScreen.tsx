import { hasUnlimitedScans } from '@finfolio/contract';
import { useEffect, useState } from 'react';
import { ScrollView, View } from 'react-native';

import type { ScreenProps } from '@/app/navigation/routes';
import { AppText } from '@/components/common/AppText';
import { BottomBar } from '@/components/common/BottomBar';
import { Button } from '@/components/common/Button';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { CheckoutNotice } from '@/components/paywall/CheckoutNotice';
import { PaywallHero } from '@/components/paywall/PaywallHero';
import { ProductOption } from '@/components/paywall/ProductOption';
import { ProductsPlaceholder } from '@/components/paywall/ProductsPlaceholder';
import { SubscriptionTerms } from '@/components/paywall/SubscriptionTerms';
import { useCheckout, useProducts } from '@/hooks/useBilling';
import { useEntitlementStatus } from '@/hooks/useEntitlement';
import { formatRecurringPrice, formatTrial } from '@/lib/domain/product';
import { showToast } from '@/lib/services/toast';

export function PaywallScreen({ navigation }: ScreenProps<'Paywall'>) {
  const { data: products = [], isFetching, refetch } = useProducts();
  const { outcome, isRunning, purchaseProduct, restorePurchases } =
    useCheckout();
  const [selectedIndex, setSelectedIndex] = useState(0);
  const selectedProduct = products[selectedIndex];
  const isSubscribed = hasUnlimitedScans(useEntitlementStatus());

  // This also covers a pending purchase that the store confirms meanwhile.
  useEffect(() => {
    if (isSubscribed && !isRunning) {
      showToast(
        'success',
        outcome === 'restored' ? 'Subscription restored' : 'You are subscribed',
        'Your scans are now unlimited.'
      );
      navigation.goBack();
    }
  }, [isSubscribed, isRunning, outcome, navigation]);

  return (
    <View className="flex-1">
      <ScreenHeader
        label="Subscription"
        title="Unlimited scans"
        onBack={navigation.goBack}
      />
      <ScrollView contentContainerClassName="grow gap-3 p-4">
        <PaywallHero />
        {selectedProduct ? (
          <>
            <View role="radiogroup" aria-label="Plan" className="gap-2">
              {products.map((product, index) => (
                <ProductOption
                  key={product.id}
                  product={product}
                  isSelected={index === selectedIndex}
                  onSelect={() => setSelectedIndex(index)}
                />
              ))}
            </View>
            <SubscriptionTerms product={selectedProduct} />
          </>
        ) : (
          <ProductsPlaceholder isLoading={isFetching} onRetry={refetch} />
        )}
      </ScrollView>

      <BottomBar>
        <CheckoutNotice outcome={outcome} />
        {selectedProduct?.trialPeriod && (
          <AppText
            variant="captionStrong"
            className="text-center"
            maxFontSizeMultiplier={1.5}
          >
            {formatTrial(selectedProduct.trialPeriod)}, then{' '}
            {formatRecurringPrice(selectedProduct)}
          </AppText>
        )}
        <View className="flex-row gap-2">
          <Button
            label="Restore"
            variant="secondary"
            isDisabled={isRunning}
            onPress={restorePurchases}
          />
          <Button
            label="Subscribe"
            variant="accent"
            className="flex-1"
            isDisabled={!selectedProduct}
            isLoading={isRunning}
            onPress={() =>
              selectedProduct && purchaseProduct(selectedProduct.id)
            }
          />
        </View>
      </BottomBar>
    </View>
  );
}
