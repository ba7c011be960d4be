import { CATALOG } from '@finfolio/contract';
import FishOff from 'lucide-react-native/icons/fish-off';
import { ScrollView, View } from 'react-native';

import type { ScreenProps } from '@/app/navigation/routes';
import { FittedPhoto } from '@/components/catch/FittedPhoto';
import { AppText, MutedText } from '@/components/common/AppText';
import { BottomBar } from '@/components/common/BottomBar';
import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { IconCircle } from '@/components/common/IconCircle';
import { ScreenHeader } from '@/components/common/ScreenHeader';

/** The Result of a `not_fish` answer. */
export function NotFishScreen({ navigation, route }: ScreenProps<'NotFish'>) {
  return (
    <View className="flex-1">
      <ScreenHeader label="Result" title="No match" />
      <ScrollView contentContainerClassName="grow gap-3 p-4">
        <View className="min-h-40 grow overflow-hidden rounded-3xl">
          <FittedPhoto photo={route.params.photo} />
        </View>
        <Card className="items-center gap-2 p-4">
          <IconCircle icon={FishOff} tone="warning" />
          <AppText role="heading" variant="heading" className="text-center">
            Not a fish, or not in our catalog
          </AppText>
          <MutedText variant="body" className="text-center">
            Finfolio knows {CATALOG.length} species. A sharp photo of one whole
            fish, side on, works best.
          </MutedText>
        </Card>
      </ScrollView>
      <BottomBar>
        <Button label="Discard" onPress={navigation.goBack} />
      </BottomBar>
    </View>
  );
}
