import { ScanEvidence } from '@/components/catch/ScanEvidence';
import { AppText, MutedText } from '@/components/common/AppText';
import { Card } from '@/components/common/Card';
import type { Catch } from '@/lib/domain/catch';
import { formatLength } from '@/lib/domain/length';
import { useLengthUnit } from '@/lib/store/settingsStore';

export function ScanSummary({ record }: { record: Catch }) {
  const unit = useLengthUnit();
  return (
    <Card className="gap-3 p-4">
      <AppText role="heading" variant="heading">
        Identification
      </AppText>
      {record.aiSpeciesId ? (
        <ScanEvidence
          speciesId={record.speciesId}
          suggestedSpeciesId={record.aiSpeciesId}
          confidence={record.confidence}
          traits={record.traits}
        />
      ) : (
        <MutedText>You added this catch without scanning.</MutedText>
      )}
      {record.lengthEdited && record.aiLengthCm !== null && (
        <MutedText>
          The scan estimated {formatLength(record.aiLengthCm, unit)}.
        </MutedText>
      )}
    </Card>
  );
}
