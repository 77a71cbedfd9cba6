import type { ReactNode } from 'react';

import { Button } from '@/components/button';
import { Section } from '@/components/layout';
import { Text } from '@/components/text';
import { useHistoryRead } from '@/hooks/data/useDesk';
import type { BackupJob } from '@/hooks/settings/useBackupJob';

export function EraseSection({ job }: { job: BackupJob }): ReactNode {
  // The question counts what goes.
  const historyRead = useHistoryRead();
  return (
    <Section title="Start over">
      <Text color="muted">For after trying a sample house. You see what goes before anything is erased.</Text>
      <Button
        label="Erase everything"
        icon="trash-outline"
        look="tinted"
        tone="red"
        disabled={!historyRead || job.running !== null}
        onPress={job.erase}
      />
    </Section>
  );
}
