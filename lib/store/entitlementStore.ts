import { create } from 'zustand';
import { persist } from 'zustand/middleware';

import { FREE_ENTITLEMENT, type Entitlement } from '@/lib/domain/entitlement';

import { createPersistOptions } from './persistence';

/** The last answer of `Billing`, which stays in force while the phone is offline. */
export const useEntitlementStore = create<Entitlement>()(
  persist(() => FREE_ENTITLEMENT, createPersistOptions('entitlement'))
);
