import { useMutation } from '@tanstack/react-query';
import { useState, type ReactNode } from 'react';

import { Card, ConfirmSheet, Row, showToast } from '@/components/ui';

import { deleteAccount, signOut, useAccount } from '../session';
import { SignInSheet } from './SignInSheet';

const DELETION_WARNING =
  'Your username, synced data and leaderboard entries are deleted for good. What is on this device stays.\n\nThis does not cancel a subscription: do that in your store account.';

export function AccountCard(): ReactNode {
  const account = useAccount();
  const [sheet, setSheet] = useState<'sign-in' | 'delete'>();
  const close = (): void => setSheet(undefined);
  const deletion = useMutation({
    mutationFn: deleteAccount,
    onSuccess: () => showToast('Account deleted'),
    onError: ({ message }) => showToast(`Couldn't delete the account. ${message}`),
  });

  return (
    <Card flush>
      {account && <Row icon="user" label={account.displayName} detail="Signed in" />}
      {/* The two share a place in the tree, so the focus stays when one turns into the other. */}
      {account ? (
        <Row icon="log-out" label="Sign out" trailing={null} onPress={() => void signOut()} />
      ) : (
        <Row
          icon="user"
          label="Sign in"
          detail="For sync, leaderboards and the Arena"
          onPress={() => setSheet('sign-in')}
        />
      )}
      {account && (
        <Row
          icon="trash-2"
          label="Delete account"
          tone="wrong"
          trailing={null}
          disabled={deletion.isPending}
          onPress={() => setSheet('delete')}
        />
      )}
      <SignInSheet visible={sheet === 'sign-in'} onClose={close} />
      <ConfirmSheet
        visible={sheet === 'delete'}
        destructive
        title="Delete your account?"
        message={DELETION_WARNING}
        confirmLabel="Delete for good"
        onClose={close}
        onConfirm={() => deletion.mutate()}
      />
    </Card>
  );
}
