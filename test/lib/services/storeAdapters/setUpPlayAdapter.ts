import { createPlayAdapter } from '@/lib/services/storeAdapters/playAdapter';
import { createFakePlayModule } from '@/test/fakes/fakeStoreModules';

export function setUpPlayAdapter() {
  const play = createFakePlayModule();
  return { play, adapter: createPlayAdapter(play) };
}
