import { startTransition, useEffect, useLayoutEffect, useState } from 'react';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';

import type { DeviceValue } from './DeviceValue';
import { loadKind } from './load';
import type { RecordKind, Records } from './RecordKind';
import type { Logged, RecordLog } from './RecordLog';

/** Renders again only when this one record changes. */
export function useRecord<T>(kind: RecordKind<T>, id: string): T | undefined {
  return useStore(kind.store, records => records.get(id));
}

export function useRecords<T>(kind: RecordKind<T>): Records<T> {
  return useStore(kind.store);
}

/** Renders again only when what `select` picks differs, compared one level deep. */
export function useSelection<T, Picked>(
  kind: RecordKind<T>,
  select: (records: Records<T>) => Picked
): Picked {
  return useStore(kind.store, useShallow(select));
}

/** Renders again after any change to these records, once the tap that made it has been answered. */
export function useEventually<T>({ store }: RecordKind<T>): void {
  const [, setSeen] = useState(store.getState);
  useLayoutEffect(() => {
    const catchUp = (): void => startTransition(() => setSeen(store.getState()));
    catchUp();
    return store.subscribe(catchUp);
  }, [store]);
}

export function useDeviceValue<T>(kind: DeviceValue<T>): T {
  return useStore(kind.store, () => kind.value());
}

/** A log's records, oldest first, or `undefined` while they load. */
export function useLog<T extends Logged>(log: RecordLog<T>): readonly T[] | undefined {
  const [loaded, setLoaded] = useState(log.chunks.wanted);
  useEffect(() => void loadKind(log.chunks).then(() => setLoaded(true)), [log]);
  const records = useStore(log.store);
  return loaded ? records : undefined;
}
