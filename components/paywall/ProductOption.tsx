import Circle from 'lucide-react-native/icons/circle';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import { Pressable, View } from 'react-native';

import { AppText, MutedText } from '@/components/common/AppText';
import { formatRecurringPrice, type Product } from '@/lib/domain/product';
import { colors } from '@/lib/theme';

interface ProductOptionProps {
  product: Product;
  isSelected: boolean;
  onSelect(): void;
}

export function ProductOption({
  product,
  isSelected,
  onSelect,
}: ProductOptionProps) {
  const price = formatRecurringPrice(product);
  const Icon = isSelected ? CircleCheck : Circle;
  return (
    <Pressable
      role="radio"
      aria-label={`${product.title}, ${price}`}
      aria-checked={isSelected}
      onPress={onSelect}
      className={`flex-row items-center gap-3 rounded-2xl border-2 bg-card px-4 py-2.5 active:opacity-70 ${isSelected ? 'border-primary' : 'border-border'}`}
    >
      <Icon
        size={24}
        color={isSelected ? colors.primary.DEFAULT : colors.input}
      />
      <View className="flex-1">
        <MutedText>{product.title}</MutedText>
        <AppText variant="heading">{price}</AppText>
      </View>
    </Pressable>
  );
}
