import { ActivityIndicator, View } from 'react-native';

import { colors } from '@/lib/theme';

import { Button } from './Button';
import { Notice } from './Notice';

interface QueryPlaceholderProps {
  query: { isError: boolean; refetch(): unknown };
  errorTitle?: string;
}

/** The loading or error state of a query that has no data. */
export function QueryPlaceholder({
  query,
  errorTitle = 'Could not read your journal',
}: QueryPlaceholderProps) {
  if (!query.isError) {
    return (
      <View className="p-10">
        <ActivityIndicator
          aria-label="Loading"
          size="large"
          color={colors.primary.DEFAULT}
        />
      </View>
    );
  }
  return (
    <View className="gap-3 p-4">
      <Notice tone="destructive" title={errorTitle} />
      <Button label="Try again" onPress={() => query.refetch()} />
    </View>
  );
}
