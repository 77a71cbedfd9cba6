import type { ReactNode } from 'react';

import { Button } from '@/components/button';
import { ImportSheet } from '@/components/forms/ImportSheet';
import { Notice } from '@/components/notice';
import { Page, PageScroll } from '@/components/page';
import { Text } from '@/components/text';
import { ImportSection } from '@/components/ui/backup/ImportSection';
import { JobStatus } from '@/components/ui/backup/JobStatus';
import { SnapshotList } from '@/components/ui/backup/SnapshotList';
import { confirmAction } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import { notifyError } from '@/hooks/messages';
import { useBackupJob } from '@/hooks/settings/useBackupJob';
import { SAFETY_DAYS_KEPT } from '@/rules/backup/rotation';

async function tryAgain(): Promise<void> {
  await desk.open();
  if (desk.store.getState().phase === 'failed') notifyError('The records still cannot be opened.');
}

async function startEmpty(): Promise<void> {
  const confirmed = await confirmAction({
    title: 'Start with an empty house?',
    text: `The stored data that cannot be read is deleted. The snapshots stay under Settings, Backup for ${SAFETY_DAYS_KEPT} days, and invoice numbers go on where they were.`,
    label: 'Delete and start empty',
    danger: true,
    dismissLabel: 'Change nothing',
  });
  if (confirmed) await desk.startAfresh();
}

/** In place of every route while the stored data cannot be read. */
export function RecoveryScreen({ failure }: { failure: string }): ReactNode {
  const job = useBackupJob();
  const busy = job.running !== null;
  return (
    <Page title="Recover your records" tone="red" footer={(busy || job.failure) && <JobStatus job={job} />}>
      <PageScroll>
        <Notice tone="red" text={failure} />
        <Text>
          Front Desk could not open its records. Nothing has been overwritten, and nothing will be until you
          confirm it.
        </Text>
        <Button label="Try again" icon="refresh" disabled={busy} onPress={tryAgain} />
        <SnapshotList
          job={job}
          intro="Copies that the app kept on this device by itself, the newest first."
        />
        <ImportSection job={job} />
        <Button
          label="Start with an empty house"
          look="plain"
          tone="red"
          disabled={busy}
          onPress={startEmpty}
        />
      </PageScroll>
      {job.offer && <ImportSheet offer={job.offer} />}
    </Page>
  );
}
