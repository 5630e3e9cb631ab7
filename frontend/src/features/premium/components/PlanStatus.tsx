import type { ReactNode } from 'react';

import { Notice } from '@/components/ui';
import { formatDay } from '@/lib/formatDay';

import { useSubscription } from '../entitlement';
import { useEntitlement } from '../hooks/useEntitlement';
import { lengthOfPlan } from '../plans';

/** The plan that is running, or the one that has ended. Someone who never had one sees nothing. */
export function PlanStatus(): ReactNode {
  const subscription = useSubscription();
  const entitlement = useEntitlement();

  if (subscription) {
    return (
      <Notice
        tone="right"
        title="You have Premium"
        detail={`Your plan of ${lengthOfPlan(subscription.plan)} runs until ${formatDay(subscription.expiresAt)}. To sync a device, use the switch in its Settings.`}
      />
    );
  }
  if (!entitlement?.expiresAt || entitlement.active) return null;
  return (
    <Notice
      tone="action"
      title={`Your plan ended on ${formatDay(entitlement.expiresAt)}`}
      detail="All your data is still on this device."
    />
  );
}
