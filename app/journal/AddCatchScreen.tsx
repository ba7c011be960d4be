import { View } from 'react-native';

import type { ScreenProps } from '@/app/navigation/routes';
import { AddCityField } from '@/components/catch/AddCityField';
import { CatchFormBody } from '@/components/catch/CatchFormBody';
import { FittedPhoto } from '@/components/catch/FittedPhoto';
import { SpeciesField } from '@/components/catch/SpeciesField';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { useNewCatchForm } from '@/hooks/useNewCatchForm';

export function AddCatchScreen({ navigation, route }: ScreenProps<'AddCatch'>) {
  const { photo } = route.params;
  const catchForm = useNewCatchForm(photo, null);
  return (
    <View className="flex-1">
      <ScreenHeader
        label="Without scanning"
        title="Add a catch"
        onBack={navigation.goBack}
      />
      <CatchFormBody
        catchForm={catchForm}
        photo={<FittedPhoto photo={photo} />}
        speciesField={<SpeciesField />}
        cityField={<AddCityField photo={photo} />}
        saveLabel="Save to journal"
      />
    </View>
  );
}
