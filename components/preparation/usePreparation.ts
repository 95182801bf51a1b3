import type { UseQueryResult } from '@tanstack/react-query';
import { union } from 'es-toolkit/array/union';
import { without } from 'es-toolkit/array/without';
import { useRead } from '@/hooks/useRead';
import { useOptimisticWrite, useWrite, type Write } from '@/hooks/useWrite';
import { listTickedItemKeys, replaceTicks, setItemTicked } from '@/lib/preparation/preparationList';

export function useTickedItemKeys(): UseQueryResult<string[]> {
  return useRead(['preparationTicks'], listTickedItemKeys);
}

export function useSetItemTicked(): Write<[itemKey: string, isTicked: boolean]> {
  const writeOptimistically = useOptimisticWrite<string[]>(['preparationTicks']);
  return (itemKey, isTicked) =>
    writeOptimistically({
      updateCache: (keys) => (isTicked ? union(keys, [itemKey]) : without(keys, itemKey)),
      writeChange: (storage) => setItemTicked(storage, itemKey, isTicked),
    });
}

export function useReplaceTicks(): Write<[itemKeys: string[]]> {
  return useWrite(replaceTicks);
}
