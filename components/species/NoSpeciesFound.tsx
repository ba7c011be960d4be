import { CATALOG } from '@finfolio/contract';

import { EmptyState } from '@/components/common/EmptyState';

export function NoSpeciesFound() {
  return (
    <EmptyState
      speciesId="european-plaice"
      title="No species found"
      message={`Finfolio knows ${CATALOG.length} species. Try another spelling or a local name.`}
    />
  );
}
