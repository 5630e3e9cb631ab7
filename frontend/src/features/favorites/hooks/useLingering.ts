import isEqual from 'lodash/isEqual';
import { useEffect, useState } from 'react';

import { isStarred } from '../records/stars';

const LINGER_MS = 1200;

/**
 * The same cases, but one that was just unstarred stays for a moment. Its star is seen to empty,
 * and no row moves under a finger that taps twice or goes on to the next star.
 */
export function useLingering(caseIds: readonly string[]): readonly string[] {
  const [shown, setShown] = useState(caseIds);
  const lingering = shown.length > caseIds.length && isEqual(shown.filter(isStarred), caseIds);
  if (!lingering && shown !== caseIds) setShown(caseIds);

  useEffect(() => {
    if (!lingering) return;
    const timer = setTimeout(() => setShown(caseIds), LINGER_MS);
    return () => clearTimeout(timer);
  }, [caseIds, lingering]);

  return lingering ? shown : caseIds;
}
