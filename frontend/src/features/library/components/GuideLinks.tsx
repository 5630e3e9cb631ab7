import { router } from 'expo-router';
import { memo, type ReactNode } from 'react';

import { ActionPanel, Button, IconButton } from '@/components/ui';
import { guideInvitation, save, useDeviceValue } from '@/lib/storage';

const openGuide = (): void => router.navigate('/guide');
const dismiss = (): void => void save('your choice', [guideInvitation.put(false)]);

export function GuideButton(): ReactNode {
  return <IconButton icon="book-open" label="Guide" kind="soft" onPress={openGuide} />;
}

/** Tells a beginner where to start, until it is dismissed. */
export const GuideInvitation = memo(function GuideInvitation(): ReactNode {
  if (!useDeviceValue(guideInvitation)) return null;
  return (
    <ActionPanel title="New to CFOP?">
      <Button kind="white" label="Start" aria-label="Start learning CFOP" onPress={openGuide} />
      <IconButton icon="x" label="Hide this invitation" tone="onFill" onPress={dismiss} />
    </ActionPanel>
  );
});
