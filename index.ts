import { registerRootComponent } from 'expo';
import { createElement } from 'react';

import { App } from '@/app/App';
import { createPhoneServices } from '@/app/createPhoneServices';
import { parseApiUrl } from '@/lib/config';

const services = createPhoneServices(
  parseApiUrl(process.env.EXPO_PUBLIC_API_URL)
);

registerRootComponent(() => createElement(App, { services }));
