import { View } from 'react-native';

import type { ScreenProps } from '@/app/navigation/routes';
import { AppText, MutedText } from '@/components/common/AppText';
import { Card } from '@/components/common/Card';
import { EmptyState } from '@/components/common/EmptyState';
import { Pill } from '@/components/common/Pill';
import { QueryPlaceholder } from '@/components/common/QueryPlaceholder';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { ScreenList } from '@/components/common/ScreenList';
import { useRankings } from '@/hooks/useRankings';

export function RankingsScreen({ navigation }: ScreenProps<'Rankings'>) {
  const rankingsQuery = useRankings();
  return (
    <View className="flex-1">
      <ScreenHeader
        label="Community"
        title="Rankings"
        onBack={navigation.goBack}
      />
      {rankingsQuery.data ? (
        <ScreenList
          data={rankingsQuery.data}
          renderItem={({ item, index }) => (
            <Card accessible className="mb-2 flex-row items-center gap-3 p-4">
              <MutedText variant="heading">{index + 1}</MutedText>
              <AppText variant="strong" className="flex-1">
                {item.anglerName}
              </AppText>
              <Pill label={`${item.speciesCount} species`} tone="accent" />
            </Card>
          )}
          ListEmptyComponent={
            <EmptyState
              speciesId="blue-marlin"
              title="No rankings yet"
              message="Check back after your next catch."
            />
          }
        />
      ) : (
        <QueryPlaceholder
          query={rankingsQuery}
          errorTitle="Could not load the rankings"
        />
      )}
    </View>
  );
}
