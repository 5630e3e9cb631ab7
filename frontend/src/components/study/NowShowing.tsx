import { useState, type ReactNode } from 'react';

import { Spoken } from '@/components/ui';

/** Tells a screen reader when the page has turned, since the focus stays on the same button. */
export function NowShowing({ title }: { title: string }): ReactNode {
  const [shown, setShown] = useState({ title, turned: false });
  if (shown.title !== title) setShown({ title, turned: true });
  return <Spoken>{shown.turned ? `Now showing ${title}` : ''}</Spoken>;
}
