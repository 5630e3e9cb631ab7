import { useState, type ReactNode } from 'react';

import { createFilters, FilterContext } from '../hooks/useFilters';
import { useLinkedSection } from '../hooks/useLinkedSection';

/** Each control follows its own filter, so a tap or a key renders only what it changes. */
export function FilterScope({ children }: { children: ReactNode }): ReactNode {
  const [filters] = useState(createFilters);
  useLinkedSection(filters.change);
  return <FilterContext value={filters}>{children}</FilterContext>;
}
