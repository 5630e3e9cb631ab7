import { formatTime } from '@cube-trainer/core';
import { useEffect, useState, type ComponentProps, type ReactNode } from 'react';

import { useOnShow } from '@/lib/useOnShow';

import { Digits } from './Digits';

interface Props extends Pick<ComponentProps<typeof Digits>, 'variant'> {
  /** The milliseconds so far. */
  read: () => number;
}

/** Only shows a time, and renders nothing but itself. What is stored never comes from here. */
export function RunningClock({ read, variant }: Props): ReactNode {
  const [elapsedMs, setElapsedMs] = useState(read);
  const onShow = useOnShow();

  useEffect(() => {
    if (!onShow) return;
    let frame = requestAnimationFrame(function tick() {
      setElapsedMs(read());
      frame = requestAnimationFrame(tick);
    });
    return () => cancelAnimationFrame(frame);
  }, [onShow, read]);

  return (
    <Digits role="timer" variant={variant}>
      {formatTime(elapsedMs)}
    </Digits>
  );
}
