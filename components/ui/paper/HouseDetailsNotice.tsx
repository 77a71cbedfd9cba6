import { type ReactNode, useState } from 'react';

import { HouseDetailsSheet } from '@/components/forms/HouseDetailsSheet';
import { Notice } from '@/components/notice';

/** Says what a paper lacks, and takes the house's details right there. */
export function HouseDetailsNotice({ text }: { text: string }): ReactNode {
  const [adding, setAdding] = useState(false);
  return (
    <>
      <Notice tone="grey" text={text} actions={[{ label: 'Add details', onPress: () => setAdding(true) }]} />
      {adding && <HouseDetailsSheet onClose={() => setAdding(false)} />}
    </>
  );
}
