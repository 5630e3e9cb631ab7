import type { ReactNode } from 'react';

import { ApiError } from '@/lib/api';
import { goBack } from '@/lib/goBack';

import { Button, EmptyState } from '../ui';

interface Props {
  error: Error;
  retrying?: boolean;
  onRetry: () => void;
}

/** Stands in for whatever needs a server that is missing, out of reach, too slow or unwilling. */
export function OnlineOnly({ error, retrying, onRetry }: Props): ReactNode {
  const noServer = error instanceof ApiError && error.kind === 'no-server';
  return (
    <EmptyState icon="wifi-off" title="Online only" message={error.message}>
      {noServer ? (
        <Button label="Go back" onPress={() => goBack()} />
      ) : (
        <Button label="Retry" icon="refresh-cw" busy={retrying} onPress={onRetry} />
      )}
    </EmptyState>
  );
}
