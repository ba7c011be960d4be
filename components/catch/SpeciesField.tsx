import type { Candidate } from '@finfolio/contract';
import Search from 'lucide-react-native/icons/search';
import { useImperativeHandle, useState, type ReactNode } from 'react';
import { useController } from 'react-hook-form';
import { Pressable, useWindowDimensions, View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { FieldError } from '@/components/common/FieldError';
import { SpeciesHeading } from '@/components/species/SpeciesHeading';
import { SpeciesIllustration } from '@/components/species/SpeciesIllustration';
import { SpeciesPicker } from '@/components/species/SpeciesPicker';
import type { CatchFormValues } from '@/lib/domain/catchForm';
import { buildCatalogSections } from '@/lib/domain/speciesPicker';
import { colors } from '@/lib/theme';

/** A narrower window leaves a long name no room beside the Change button. */
const MIN_ROW_WIDTH_DP = 360;

interface SpeciesFieldProps {
  /** The model's matches, which the picker lists first. */
  candidates?: Candidate[];
  /** Shown under the species' names. */
  children?: ReactNode;
}

export function SpeciesField({ candidates = [], children }: SpeciesFieldProps) {
  const {
    field: { ref, value: speciesId, onChange },
    fieldState,
  } = useController<CatchFormValues, 'speciesId'>({ name: 'speciesId' });
  const [isPickerOpen, setIsPickerOpen] = useState(false);
  const openPicker = () => setIsPickerOpen(true);
  const { width, fontScale } = useWindowDimensions();
  const isStacked = width < MIN_ROW_WIDTH_DP * fontScale;

  // The form focuses its first invalid field, so a save without a species opens the picker.
  useImperativeHandle(ref, () => ({ focus: openPicker }));

  return (
    <Card className="gap-4 p-4">
      {speciesId ? (
        <View className={isStacked ? 'gap-3' : 'flex-row items-start gap-2'}>
          <View className="shrink grow">
            <SpeciesHeading speciesId={speciesId} />
          </View>
          <Pressable
            role="button"
            aria-label="Change species"
            onPress={openPicker}
            className={`items-center justify-center gap-x-2 rounded-2xl bg-primary-soft p-2 active:opacity-70 ${isStacked ? 'flex-row' : 'flex-col'}`}
          >
            <SpeciesIllustration speciesId={speciesId} width={64} />
            <AppText
              variant="captionStrong"
              color={colors.primary.DEFAULT}
              maxFontSizeMultiplier={1.2}
            >
              Change
            </AppText>
          </Pressable>
        </View>
      ) : (
        <>
          <AppText variant="heading">What did you catch?</AppText>
          <FieldError message={fieldState.error?.message} />
          <Button
            label="Choose species"
            variant="secondary"
            icon={Search}
            onPress={openPicker}
          />
        </>
      )}
      {children}
      {isPickerOpen && (
        <SpeciesPicker
          label="Your catch"
          sections={buildCatalogSections(candidates)}
          selectedSpeciesId={speciesId}
          onSelect={onChange}
          onClose={() => setIsPickerOpen(false)}
        />
      )}
    </Card>
  );
}
