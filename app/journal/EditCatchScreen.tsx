import { View } from 'react-native';

import type { ScreenProps } from '@/app/navigation/routes';
import { CatchFormBody } from '@/components/catch/CatchFormBody';
import { CatchPhoto } from '@/components/catch/CatchPhoto';
import { RemoveCityField } from '@/components/catch/RemoveCityField';
import { SpeciesField } from '@/components/catch/SpeciesField';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { useUpdateCatch } from '@/hooks/useCatches';
import { useCatchForm } from '@/hooks/useCatchForm';

export function EditCatchScreen({
  navigation,
  route,
}: ScreenProps<'EditCatch'>) {
  const { record } = route.params;
  const { mutateAsync: updateCatch } = useUpdateCatch(record);
  const catchForm = useCatchForm({
    initialDetails: record,
    hasUnsavedPhoto: false,
    saveDetails: updateCatch,
    onSaved: ({ catchId, isNewSpecies }) =>
      navigation.popTo('CatchDetail', { catchId, isNewSpecies }),
  });

  return (
    <View className="flex-1">
      <ScreenHeader
        label="Journal"
        title="Edit catch"
        onBack={navigation.goBack}
      />
      <CatchFormBody
        catchForm={catchForm}
        photo={<CatchPhoto record={record} />}
        speciesField={<SpeciesField />}
        cityField={<RemoveCityField />}
        saveLabel="Save changes"
      />
    </View>
  );
}
