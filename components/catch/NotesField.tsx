import { useController } from 'react-hook-form';
import { TextInput, View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { FieldError } from '@/components/common/FieldError';
import { countCharacters, MAX_NOTES_LENGTH } from '@/lib/domain/catch';
import type { CatchFormValues } from '@/lib/domain/catchForm';
import { colors } from '@/lib/theme';

/** It sets no `maxLength`, which would silently cut pasted text. */
export function NotesField() {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController<CatchFormValues, 'notes'>({ name: 'notes' });
  const characterCount = countCharacters(value);
  const isTooLong = characterCount > MAX_NOTES_LENGTH;

  return (
    <View className="gap-2">
      <View className="flex-row items-center justify-between">
        <AppText variant="strong">Notes</AppText>
        <AppText
          variant="caption"
          color={isTooLong ? colors.destructive.DEFAULT : colors.muted.DEFAULT}
        >
          {characterCount} / {MAX_NOTES_LENGTH}
        </AppText>
      </View>
      <TextInput
        ref={ref}
        aria-label="Notes"
        value={value}
        onChangeText={onChange}
        onBlur={onBlur}
        placeholder="Lure, weather, how it fought…"
        placeholderTextColor={colors.muted.DEFAULT}
        multiline
        textAlignVertical="top"
        className={`max-h-40 min-h-24 rounded-2xl border px-4 py-3 font-body text-[16px] text-foreground ${isTooLong ? 'border-destructive' : 'border-input'}`}
      />
      <FieldError message={error?.message} />
    </View>
  );
}
