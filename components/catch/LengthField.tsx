import { getSpecies } from '@finfolio/contract';
import { useController, useWatch } from 'react-hook-form';
import { Platform, TextInput, View } from 'react-native';

import { AppText, MutedText } from '@/components/common/AppText';
import { FieldError } from '@/components/common/FieldError';
import { Notice } from '@/components/common/Notice';
import { Pill } from '@/components/common/Pill';
import type { CatchFormValues } from '@/lib/domain/catchForm';
import {
  formatLength,
  isImplausibleLength,
  type LengthUnit,
} from '@/lib/domain/length';
import { parseLength } from '@/lib/domain/parseLength';
import { useLengthUnit } from '@/lib/store/settingsStore';
import { colors } from '@/lib/theme';

/** Fractions of an inch need a space and a slash. */
const KEYBOARD_TYPES = {
  cm: 'decimal-pad',
  in: Platform.OS === 'ios' ? 'numbers-and-punctuation' : 'phone-pad',
} as const;

function getLengthWarning(
  lengthText: string,
  speciesId: string,
  unit: LengthUnit
): string | null {
  const length = parseLength(lengthText, unit);
  const lengthCm = length.isValid ? length.lengthCm : null;
  const maxLengthCm = speciesId ? getSpecies(speciesId).maxLengthCm : null;
  return lengthCm && maxLengthCm && isImplausibleLength(lengthCm, maxLengthCm)
    ? `This species grows to about ${formatLength(maxLengthCm, unit)}. You can still save it.`
    : null;
}

export function LengthField() {
  const unit = useLengthUnit();
  const speciesId = useWatch<CatchFormValues, 'speciesId'>({
    name: 'speciesId',
  });
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController<CatchFormValues, 'lengthText'>({ name: 'lengthText' });
  const { field: lengthOrigin } = useController<
    CatchFormValues,
    'lengthOrigin'
  >({ name: 'lengthOrigin' });
  const isEstimate = lengthOrigin.value === 'estimate';
  const warning = getLengthWarning(value, speciesId, unit);

  function changeLength(text: string) {
    lengthOrigin.onChange('typed');
    onChange(text);
  }

  return (
    <View className="gap-2">
      <View className="min-h-7 flex-row items-center justify-between">
        <AppText variant="strong">Length</AppText>
        {isEstimate && <Pill label="Estimate" tone="warning" />}
      </View>
      <View
        className={`flex-row items-center rounded-2xl border pr-4 ${error ? 'border-destructive' : 'border-input'}`}
      >
        <TextInput
          ref={ref}
          aria-label={`Length in ${unit === 'cm' ? 'cm' : 'inches'}`}
          value={value}
          onChangeText={changeLength}
          onBlur={onBlur}
          placeholder="Optional"
          placeholderTextColor={colors.muted.DEFAULT}
          keyboardType={KEYBOARD_TYPES[unit]}
          returnKeyType="done"
          autoCorrect={false}
          selectTextOnFocus
          className="min-h-[52px] min-w-0 flex-1 px-4 font-body text-[18px] text-foreground"
        />
        <MutedText variant="strong">{unit}</MutedText>
      </View>
      <FieldError message={error?.message} />
      {warning && <Notice title="That is unusually long" message={warning} />}
      {isEstimate && (
        <MutedText>
          Measured it? Enter the length from nose to tail to count it for a
          personal best.
        </MutedText>
      )}
    </View>
  );
}
