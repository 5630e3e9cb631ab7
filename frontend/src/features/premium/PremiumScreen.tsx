import type { ReactNode } from 'react';

import { Column, Screen, TitleBar } from '@/components/ui';

import { billing } from './billing/store';
import { Benefits } from './components/Benefits';
import { NoStore } from './components/NoStore';
import { PlanStatus } from './components/PlanStatus';
import { Shop } from './components/Shop';
import { useIsPremium } from './entitlement';

export function PremiumScreen({ subtitle }: { subtitle?: string }): ReactNode {
  const premium = useIsPremium();
  return (
    <Screen>
      <TitleBar title="Premium" subtitle={subtitle} />
      <Column>
        <PlanStatus />
        <Benefits unlocked={premium} />
        {billing ? <Shop billing={billing} /> : !premium && <NoStore />}
      </Column>
    </Screen>
  );
}
