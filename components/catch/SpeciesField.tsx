import type { Candidate } from '@finfolio/contract';
import Search from 'lucide-react-native/icons/search';
import { useImperativeHandle, useState, type ReactNode } from 'react';
import { useController } from 'react-hook-form';

import { AppText } from '@/components/common/AppText';
import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { FieldError } from '@/components/common/FieldError';
import { SpeciesHeading } from '@/components/species/SpeciesHeading';
import { SpeciesPicker } from '@/components/species/SpeciesPicker';
import type { CatchFormValues } from '@/lib/domain/catchForm';
import { buildCatalogSections } from '@/lib/domain/speciesPicker';

interface SpeciesFieldProps {
  /** The model's matches, which the picker lists first. */
  candidates?: Candidate[];
  /** Shown between the species' names and the button. */
  children?: ReactNode;
}

export function SpeciesField({ candidates = [], children }: SpeciesFieldProps) {
  const {
    field: { ref, value: speciesId, onChange },
    fieldState,
  } = useController<CatchFormValues, 'speciesId'>({ name: 'speciesId' });
  const [isPickerOpen, setIsPickerOpen] = useState(false);

  // The form focuses its first invalid field, so a save without a species opens the picker.
  useImperativeHandle(ref, () => ({ focus: () => setIsPickerOpen(true) }));

  return (
    <Card className="gap-4 p-4">
      {speciesId ? (
        <SpeciesHeading speciesId={speciesId} />
      ) : (
        <AppText variant="heading">What did you catch?</AppText>
      )}
      {children}
      <FieldError message={fieldState.error?.message} />
      <Button
        label={speciesId ? 'Change species' : 'Choose species'}
        variant="secondary"
        icon={Search}
        onPress={() => setIsPickerOpen(true)}
      />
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
