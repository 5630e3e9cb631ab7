import { useIsFocused } from 'expo-router';
import { useState } from 'react';

/** The value as it was when this screen was last in front. */
export function useLastSeen<T>(value: T): T {
  const [seen, setSeen] = useState(value);
  if (useIsFocused() && seen !== value) setSeen(value);
  return seen;
}
