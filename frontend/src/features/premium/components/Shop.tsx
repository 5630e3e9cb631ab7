import { useMutation } from '@tanstack/react-query';
import { useRef, useState, type ReactNode } from 'react';
import { View } from 'react-native';

import { Button, Heading, showToast, Text } from '@/components/ui';
import { SignInSheet, useAccount } from '@/features/account';
import { moveFocus } from '@/lib/moveFocus';

import type { Billing } from '../billing/Billing';
import { useIsPremium } from '../entitlement';
import { placeOrder, type Order } from '../orders';
import { PlanPicker } from './PlanPicker';

export function Shop({ billing }: { billing: Billing }): ReactNode {
  const account = useAccount();
  const premium = useIsPremium();
  const [awaitingSignIn, setAwaitingSignIn] = useState<Order>();
  const planNote = useRef<View>(null);
  const { mutate, isPending, variables } = useMutation({
    mutationFn: (order: Order) => placeOrder(billing, order),
    onSuccess: (message, order) => {
      showToast(message);
      if (order !== 'restore') moveFocus(planNote);
    },
  });
  const start = (order: Order): void => {
    if (!account) setAwaitingSignIn(order);
    else if (!isPending) mutate(order);
  };

  return (
    <>
      {premium ? (
        <View ref={planNote} accessible tabIndex={-1}>
          <Text variant="caption" tone="dim" center>
            To change or cancel your plan, open the subscriptions in your store account.
          </Text>
        </View>
      ) : (
        <>
          <Heading title="Choose a plan" />
          <PlanPicker
            billing={billing}
            busy={isPending && variables !== 'restore'}
            onSubscribe={start}
          />
        </>
      )}
      <Button
        label="Restore purchases"
        kind="link"
        busy={isPending && variables === 'restore'}
        onPress={() => start('restore')}
      />
      <SignInSheet
        visible={awaitingSignIn !== undefined}
        reason="Premium belongs to an account, so that it follows you to every device."
        onClose={() => setAwaitingSignIn(undefined)}
        onSignedIn={() => awaitingSignIn && mutate(awaitingSignIn)}
      />
    </>
  );
}
