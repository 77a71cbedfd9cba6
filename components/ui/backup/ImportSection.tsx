import type { ReactNode } from 'react';

import { Button } from '@/components/button';
import { Section } from '@/components/layout';
import { Text } from '@/components/text';
import type { BackupJob } from '@/hooks/settings/useBackupJob';

export function ImportSection({ job }: { job: BackupJob }): ReactNode {
  return (
    <Section title="Import">
      <Text color="muted">
        A backup file replaces all data on this device. You see what is in it before anything changes.
      </Text>
      <Button
        label="Import backup"
        icon="download-outline"
        look="tinted"
        disabled={job.running !== null}
        onPress={job.importFile}
      />
    </Section>
  );
}
