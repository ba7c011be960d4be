import InfinityIcon from 'lucide-react-native/icons/infinity';
import { View } from 'react-native';

import { Pill } from '@/components/common/Pill';
import { useRemainingScans } from '@/hooks/useAllowance';
import { formatRemainingScans } from '@/lib/domain/allowance';

export function AllowancePill() {
  const remainingScans = useRemainingScans();
  return (
    <View className="items-center">
      {remainingScans === null ? (
        <Pill label="Unlimited scans" icon={InfinityIcon} />
      ) : (
        <Pill
          label={formatRemainingScans(remainingScans)}
          tone={remainingScans === 0 ? 'warning' : 'primary'}
        />
      )}
    </View>
  );
}
