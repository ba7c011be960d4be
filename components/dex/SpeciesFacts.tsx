import type { Species } from '@finfolio/contract';
import Fish from 'lucide-react-native/icons/fish';
import MoveHorizontal from 'lucide-react-native/icons/move-horizontal';
import Ruler from 'lucide-react-native/icons/ruler';
import Trophy from 'lucide-react-native/icons/trophy';
import { View } from 'react-native';

import { AppText } from '@/components/common/AppText';
import { Card } from '@/components/common/Card';
import { FactRow } from '@/components/common/FactRow';
import { Pill } from '@/components/common/Pill';
import { SpeciesHeading } from '@/components/species/SpeciesHeading';
import { TraitList } from '@/components/species/TraitList';
import { useCatchCounts, usePersonalBest } from '@/hooks/useCatches';
import { formatCatchCount, formatDate } from '@/lib/domain/format';
import { formatCatchLength, formatLength } from '@/lib/domain/length';
import { useLengthUnit } from '@/lib/store/settingsStore';

export function SpeciesFacts({ species }: { species: Species }) {
  const unit = useLengthUnit();
  const catchCount = useCatchCounts().data?.[species.id];
  const { data: personalBest } = usePersonalBest(species.id);

  return (
    <Card className="gap-4 p-4">
      <SpeciesHeading speciesId={species.id}>
        {catchCount !== undefined && (
          <Pill label={formatCatchCount(catchCount)} tone="accent" />
        )}
      </SpeciesHeading>
      <AppText>{species.habitat}</AppText>
      <View className="gap-3">
        {personalBest && (
          <FactRow
            icon={Trophy}
            tone="accent"
            label="Your personal best"
            value={`${formatCatchLength(personalBest, unit)} on ${formatDate(personalBest.caughtAt)}`}
          />
        )}
        <FactRow
          icon={Ruler}
          label="Typical length"
          value={formatLength(species.typicalLengthCm, unit)}
        />
        {species.maxLengthCm !== null && (
          <FactRow
            icon={MoveHorizontal}
            label="Maximum length"
            value={formatLength(species.maxLengthCm, unit)}
          />
        )}
        <FactRow icon={Fish} label="Family" value={species.family} />
      </View>
      <TraitList
        title="How to recognise it"
        traits={species.traits.map(({ phrase }) => phrase)}
      />
    </Card>
  );
}
