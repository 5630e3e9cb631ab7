import type { ReactNode } from 'react';

import { Drawing } from '@/components/ui';
import { useTheme } from '@/theme';

const OUTLINE = 'M12 2.4l3 6.4 6.9.9-5.1 4.8 1.3 6.8L12 18l-6.1 3.3 1.3-6.8-5.1-4.8 6.9-.9z';

/** Drawn here because the icon font has no filled star. */
export function StarShape({ filled, size }: { filled: boolean; size: number }): ReactNode {
  const { colors } = useTheme();
  const paint = filled
    ? { fill: colors.star, stroke: colors.starOutline, strokeWidth: 1.2 }
    : { fill: 'none', stroke: colors.dim, strokeWidth: 1.8 };
  return <Drawing size={size} viewBox="0 0 24 24" paths={[{ d: OUTLINE, ...paint }]} />;
}
