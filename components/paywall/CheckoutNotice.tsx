import Clock from 'lucide-react-native/icons/clock';

import { Notice } from '@/components/common/Notice';
import type { CheckoutOutcome } from '@/hooks/useBilling';

/** Explains an outcome that leaves the user on the Paywall. */
export function CheckoutNotice({
  outcome,
}: {
  outcome: CheckoutOutcome | null;
}) {
  switch (outcome) {
    case 'pending':
      return (
        <Notice
          icon={Clock}
          title="Your purchase is pending"
          message="Scans unlock when the store confirms it."
        />
      );
    case 'cancelled':
      return (
        <Notice
          tone="muted"
          title="Purchase cancelled"
          message="You have not been charged."
        />
      );
    case 'purchase_failed':
      return (
        <Notice
          tone="destructive"
          title="The purchase did not finish"
          message="Try again, or Restore if you were charged."
        />
      );
    case 'nothing_to_restore':
      return (
        <Notice
          tone="muted"
          title="Nothing to restore"
          message="We found no subscription for the store account on this phone."
        />
      );
    case 'restore_failed':
      return (
        <Notice
          tone="destructive"
          title="Could not restore"
          message="Check your connection, then try again."
        />
      );
    default:
      return null;
  }
}
