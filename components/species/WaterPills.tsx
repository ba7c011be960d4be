import type { Species } from '@finfolio/contract';
import Anchor from 'lucide-react-native/icons/anchor';
import Droplet from 'lucide-react-native/icons/droplet';

import { Pill } from '@/components/common/Pill';
import { matchesWater } from '@/lib/domain/dex';

export function WaterPills({ species }: { species: Species }) {
  return (
    <>
      {matchesWater(species, 'fresh') && (
        <Pill label="Freshwater" tone="fresh" icon={Droplet} />
      )}
      {matchesWater(species, 'salt') && (
        <Pill label="Saltwater" tone="salt" icon={Anchor} />
      )}
    </>
  );
}
