import type { ReactNode } from 'react';

import { ListCard } from '@/components/card';
import { Section } from '@/components/layout';
import { Text } from '@/components/text';
import { useSnapshots } from '@/hooks/data/useSnapshots';
import type { BackupJob } from '@/hooks/settings/useBackupJob';
import { useSinglePress } from '@/hooks/useSinglePress';
import type { Snapshot } from '@/interfaces';
import { formatInstant } from '@/rules/backup/messages';
import { countOf } from '@/utils/text';

function SnapshotCard({ snapshot, job }: { snapshot: Snapshot; job: BackupJob }): ReactNode {
  const { press } = useSinglePress(() => job.restore(snapshot));
  const automatic = snapshot.kind === 'automatic';
  return (
    <ListCard
      icon={automatic ? 'time' : 'shield-checkmark'}
      title={formatInstant(snapshot.takenAt)}
      subtitle={`${automatic ? 'Automatic' : 'Safety copy'} · ${countOf(snapshot.bookings, 'booking')}`}
      caption="Restore"
      disabled={job.running !== null}
      onPress={press}
    />
  );
}

export function SnapshotList({ job, intro }: { job: BackupJob; intro: string }): ReactNode {
  const snapshots = useSnapshots();
  return (
    <Section title="Snapshots">
      <Text color="muted">
        {intro}
        {snapshots?.length === 0 && ' There are none yet.'}
      </Text>
      {snapshots?.map((snapshot) => (
        <SnapshotCard key={snapshot.name} snapshot={snapshot} job={job} />
      ))}
    </Section>
  );
}
