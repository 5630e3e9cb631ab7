import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Icon, Row } from '@/components/ui';
import { formatDay } from '@/lib/formatDay';

import { useSubscription } from '../entitlement';

/** The ways from Settings to Premium and to the screens that it unlocks. */
export function PremiumRows(): ReactNode {
  const subscription = useSubscription();
  const lock = subscription ? undefined : (
    <View role="img" aria-label="Locked">
      <Icon name="lock" tone="dim" />
    </View>
  );
  return (
    <>
      <Row
        icon="award"
        label="Premium"
        detail={subscription ? `Until ${formatDay(subscription.expiresAt)}` : 'See the plans'}
        onPress={() => router.navigate('/premium')}
      />
      <Row
        icon="book-open"
        label="My algorithms"
        trailing={lock}
        onPress={() => router.navigate('/algorithms')}
      />
      <Row
        icon="archive"
        label="Backup"
        trailing={lock}
        onPress={() => router.navigate('/backup')}
      />
    </>
  );
}
