import { View } from 'react-native';

import type { ScreenProps } from '@/app/navigation/routes';
import { AddCityField } from '@/components/catch/AddCityField';
import { CatchFormBody } from '@/components/catch/CatchFormBody';
import { FittedPhoto } from '@/components/catch/FittedPhoto';
import { SpeciesField } from '@/components/catch/SpeciesField';
import { ScreenHeader } from '@/components/common/ScreenHeader';
import { SimilarSpeciesHint } from '@/components/scan/SimilarSpeciesHint';
import { SuggestionDetails } from '@/components/scan/SuggestionDetails';
import { useNewCatchForm } from '@/hooks/useNewCatchForm';

export function ResultScreen({ navigation, route }: ScreenProps<'Result'>) {
  const { photo, suggestion, alternatives } = route.params;
  const catchForm = useNewCatchForm(photo, suggestion);

  function discardResult() {
    catchForm.allowLeaving();
    navigation.goBack();
  }

  return (
    <View className="flex-1">
      <ScreenHeader
        label="Result"
        title="Review your catch"
        onBack={navigation.goBack}
      />
      <CatchFormBody
        catchForm={catchForm}
        photo={<FittedPhoto photo={photo} />}
        speciesField={
          <SpeciesField candidates={[suggestion, ...alternatives]}>
            <SuggestionDetails
              suggestion={suggestion}
              alternatives={alternatives}
            />
          </SpeciesField>
        }
        speciesHint={
          <SimilarSpeciesHint
            suggestion={suggestion}
            firstAlternative={alternatives[0]}
          />
        }
        cityField={<AddCityField photo={photo} />}
        saveLabel="Save to journal"
        onDiscard={discardResult}
      />
    </View>
  );
}
