import type { ReactNode } from 'react';

import type { DrawingProps } from './Drawing.types';

const KEEP_SIZE = { flexShrink: 0 };

/** The browser's own elements, which spare a grid react-native-svg's work on every path. */
export function Drawing({ size, viewBox, paths, label }: DrawingProps): ReactNode {
  return (
    <svg
      width={size}
      height={size}
      viewBox={viewBox}
      strokeLinejoin="round"
      style={KEEP_SIZE}
      {...(label === undefined ? { 'aria-hidden': true } : { role: 'img', 'aria-label': label })}
    >
      {paths.map((path, layer) => (
        <path key={layer} {...path} />
      ))}
    </svg>
  );
}
