import { ActivityIndicator } from 'react-native';

import { MutedText } from '@/components/common/AppText';
import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { Notice } from '@/components/common/Notice';
import { colors } from '@/lib/theme';

interface ProductsPlaceholderProps {
  isLoading: boolean;
  onRetry(): void;
}

export function ProductsPlaceholder({
  isLoading,
  onRetry,
}: ProductsPlaceholderProps) {
  if (isLoading) {
    return (
      <Card className="items-center gap-3 p-8">
        <ActivityIndicator size="large" color={colors.primary.DEFAULT} />
        <MutedText>Getting prices from the store…</MutedText>
      </Card>
    );
  }
  return (
    <Card className="gap-2 p-3">
      <Notice
        title="The store is not available"
        message="Check your connection and your store account’s sign-in."
      />
      <Button label="Try again" variant="secondary" onPress={onRetry} />
    </Card>
  );
}
