import Calendar from 'lucide-react-native/icons/calendar';
import MapPin from 'lucide-react-native/icons/map-pin';
import Ruler from 'lucide-react-native/icons/ruler';
import Trophy from 'lucide-react-native/icons/trophy';
import { View } from 'react-native';

import { AppText, MutedText } from '@/components/common/AppText';
import { Card } from '@/components/common/Card';
import { FactRow } from '@/components/common/FactRow';
import { Pill } from '@/components/common/Pill';
import { SpeciesHeading } from '@/components/species/SpeciesHeading';
import type { JournalEntry } from '@/lib/domain/catch';
import { formatDateTime } from '@/lib/domain/format';
import { formatCatchLength } from '@/lib/domain/length';
import { useLengthUnit } from '@/lib/store/settingsStore';

export function CatchFacts({ entry }: { entry: JournalEntry }) {
  const length = formatCatchLength(entry, useLengthUnit());
  return (
    <Card className="gap-4 p-4">
      <SpeciesHeading speciesId={entry.speciesId}>
        {entry.isPersonalBest && (
          <Pill label="Personal best" tone="accent" icon={Trophy} />
        )}
      </SpeciesHeading>
      <View className="gap-3">
        <FactRow icon={Ruler} label="Length" value={length ?? 'Not measured'} />
        <FactRow
          icon={Calendar}
          label="Caught"
          value={formatDateTime(entry.caughtAt)}
        />
        <FactRow
          icon={MapPin}
          label="City"
          value={entry.cityLabel ?? 'No city'}
        />
      </View>
      {entry.notes !== '' && (
        <View className="gap-1 border-t border-border pt-4">
          <MutedText variant="label">Notes</MutedText>
          <AppText selectable>{entry.notes}</AppText>
        </View>
      )}
    </Card>
  );
}
