import { useNavigation } from '@react-navigation/native';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { OpenScanButton } from '@/components/scan/OpenScanButton';

export function EmptyJournal() {
  const navigation = useNavigation();
  return (
    <EmptyState
      speciesId="rainbow-trout"
      title="No catches yet"
      message="Scan your next fish and it will be waiting here, for your eyes only."
    >
      <OpenScanButton />
      <Button
        label="Add without scanning"
        variant="secondary"
        onPress={() => navigation.navigate('AddPhoto')}
      />
    </EmptyState>
  );
}

export function NoMatchingCatches({ onClear }: { onClear(): void }) {
  return (
    <EmptyState
      speciesId="northern-pike"
      title="No matching catches"
      message="Search by species, city or notes."
    >
      <Button label="Show all catches" variant="secondary" onPress={onClear} />
    </EmptyState>
  );
}
