import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { Row } from '@/components/layout';
import { Notice } from '@/components/notice';
import { Page, PageScroll } from '@/components/page';
import { Text } from '@/components/text';
import { JobStatus } from '@/components/ui/backup/JobStatus';
import { useDesk } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';

import { RecoveryScreen } from './RecoveryScreen';

/** In place of every route while the records of an earlier version are stored anew, and if that fails. */
export function MigrationScreen(): ReactNode {
  const percent = useDesk((state) => state.migration ?? 0);
  const failure = useDesk((state) => state.failure);
  const [recovering, setRecovering] = useState(false);

  if (failure === null) {
    return (
      <Page title="Updating your records">
        <PageScroll>
          <Text>
            This version of Front Desk stores your records in a new way. The update runs once, and nothing is
            lost if it is interrupted.
          </Text>
          <Row>
            <JobStatus job={{ running: { label: 'Updating', percent }, failure }} />
          </Row>
        </PageScroll>
      </Page>
    );
  }
  if (recovering) return <RecoveryScreen failure={failure} />;
  return (
    <Page title="Update not finished" tone="orange">
      <PageScroll>
        <Notice tone="red" text={failure} />
        <Text>
          Your records are unchanged. The update needs room for a second copy of them, so if this device is
          full, free some space and try again. Do not remove the app or clear its data.
        </Text>
        <Button label="Try again" icon="refresh" onPress={() => desk.open()} />
        <Button label="Use a snapshot or a backup" look="plain" onPress={() => setRecovering(true)} />
      </PageScroll>
    </Page>
  );
}
