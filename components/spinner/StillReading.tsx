import type { ReactNode } from 'react';

import { Row } from '@/components/layout';
import { Text } from '@/components/text';
import { useHistoryRead } from '@/hooks/data/useDesk';

import { Spinner } from '.';

/** Stands beside a list or a count that lacks the history, for as long as it does. */
export function StillReading({ what }: { what: string }): ReactNode {
  if (useHistoryRead()) return null;
  return (
    <Row gap={8} role="status">
      <Spinner />
      <Text kind="detail" color="muted">
        {`Still reading ${what}`}
      </Text>
    </Row>
  );
}
