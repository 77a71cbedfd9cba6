import { useEffect, useState } from 'react';

import { notifyError } from '@/hooks/messages';
import type { Snapshot } from '@/interfaces';
import { snapshots } from '@/services/snapshots';

/** Newest first, and null until they are listed. */
export function useSnapshots(): Snapshot[] | null {
  const [listed, setListed] = useState<Snapshot[] | null>(null);
  useEffect(() => {
    const relist = (): void => void snapshots.list().then(setListed, notifyError);
    relist();
    return snapshots.subscribe(relist);
  }, []);
  return listed;
}
