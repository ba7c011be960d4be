import { SegmentedControl } from '@/components/common/SegmentedControl';
import { updateSettings, useLengthUnit } from '@/lib/store/settingsStore';

import { SettingsSection } from './SettingsSection';

const UNIT_OPTIONS = [
  { value: 'cm', label: 'Centimetres' },
  { value: 'in', label: 'Inches' },
] as const;

export function UnitsSection() {
  return (
    <SettingsSection title="Length unit">
      <SegmentedControl
        label="Length unit"
        options={UNIT_OPTIONS}
        value={useLengthUnit()}
        onChange={(lengthUnit) => updateSettings({ lengthUnit })}
      />
    </SettingsSection>
  );
}
