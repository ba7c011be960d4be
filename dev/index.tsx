import { registerRootComponent } from 'expo';
import { Suspense, use } from 'react';

import { App } from '@/app/App';

import { createDevServices } from './createDevServices';

const servicesPromise = createDevServices();

function DevApp() {
  return <App services={use(servicesPromise)} />;
}

registerRootComponent(() => (
  <Suspense>
    <DevApp />
  </Suspense>
));
