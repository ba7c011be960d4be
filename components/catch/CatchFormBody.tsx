import { useState, type ReactNode } from 'react';
import { FormProvider, useFormState } from 'react-hook-form';
import { View } from 'react-native';
import {
  KeyboardAwareScrollView,
  KeyboardStickyView,
} from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { BottomBar } from '@/components/common/BottomBar';
import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { HeroLayout } from '@/components/common/HeroLayout';
import { Notice } from '@/components/common/Notice';
import type { CatchForm } from '@/hooks/useCatchForm';
import { SCREEN_PADDING } from '@/lib/theme';

import { DateField } from './DateField';
import { ExpandablePhoto } from './ExpandablePhoto';
import { LengthField } from './LengthField';
import { NotesField } from './NotesField';

/** Room for a field's error between the field and the bottom bar. */
const FIELD_ERROR_CLEARANCE = 48;

interface CatchFormBodyProps {
  catchForm: CatchForm;
  photo: ReactNode;
  speciesField: ReactNode;
  speciesHint?: ReactNode;
  cityField: ReactNode;
  saveLabel: string;
  onDiscard?(): void;
}

export function CatchFormBody({
  catchForm: { form, submitForm, isSaving },
  photo,
  speciesField,
  speciesHint,
  cityField,
  saveLabel,
  onDiscard,
}: CatchFormBodyProps) {
  const insets = useSafeAreaInsets();
  const [barHeight, setBarHeight] = useState(0);
  const saveError = useFormState({ control: form.control }).errors.root
    ?.message;

  return (
    <FormProvider {...form}>
      <KeyboardAwareScrollView
        bottomOffset={barHeight - insets.bottom + FIELD_ERROR_CLEARANCE}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={{ padding: SCREEN_PADDING }}
      >
        <HeroLayout hero={<ExpandablePhoto>{photo}</ExpandablePhoto>}>
          {speciesField}
          <Card className="p-4">
            <LengthField />
          </Card>
          {speciesHint}
          <Card className="gap-5 p-4">
            {cityField}
            <DateField />
            <NotesField />
          </Card>
        </HeroLayout>
      </KeyboardAwareScrollView>
      <KeyboardStickyView offset={{ opened: insets.bottom }}>
        <BottomBar
          onLayout={({ nativeEvent }) =>
            setBarHeight(nativeEvent.layout.height)
          }
        >
          {saveError && <Notice tone="destructive" title={saveError} />}
          <View className="flex-row gap-2">
            {onDiscard && (
              <Button
                label="Discard"
                variant="secondary"
                isDisabled={isSaving}
                onPress={onDiscard}
              />
            )}
            <Button
              label={saveLabel}
              isLoading={isSaving}
              onPress={submitForm}
              className="flex-1"
            />
          </View>
        </BottomBar>
      </KeyboardStickyView>
    </FormProvider>
  );
}
