import type { ReactNode } from 'react';

import { Button } from '@/components/button';
import { Card } from '@/components/card';
import { ImportSheet } from '@/components/forms/ImportSheet';
import { IconTile } from '@/components/icon/IconTile';
import { Column, Row } from '@/components/layout';
import { Page, PageScroll } from '@/components/page';
import { Text } from '@/components/text';
import { EraseSection } from '@/components/ui/backup/EraseSection';
import { ImportSection } from '@/components/ui/backup/ImportSection';
import { JobStatus } from '@/components/ui/backup/JobStatus';
import { SnapshotList } from '@/components/ui/backup/SnapshotList';
import { useDesk } from '@/hooks/data/useDesk';
import { goBack } from '@/hooks/navigation';
import { useBackupJob } from '@/hooks/settings/useBackupJob';
import { EXPORT_OVERDUE_WORDS, formatInstant, SAFETY_WORDS } from '@/rules/backup/messages';

export function BackupScreen(): ReactNode {
  const { lastExportAt, exportOverdue } = useDesk((state) => state.house.settings);
  const job = useBackupJob();
  const busy = job.running !== null;
  const recent = lastExportAt !== null && !exportOverdue;
  return (
    <Page title="Backup" onBack={goBack} footer={(busy || job.failure) && <JobStatus job={job} />}>
      <PageScroll>
        <Card>
          <Row>
            <IconTile
              name={recent ? 'shield-checkmark' : 'alert-circle'}
              tone={recent ? 'green' : 'orange'}
            />
            <Column fill gap={2}>
              <Text kind="strong">
                {lastExportAt ? `Last export: ${formatInstant(lastExportAt)}` : 'Never exported'}
              </Text>
              <Text kind="caption" color="muted">
                {exportOverdue && `${EXPORT_OVERDUE_WORDS} `}
                If this device is lost or breaks, only an exported file brings your records back.
              </Text>
            </Column>
          </Row>
          <Row wrap gap={8}>
            <Button
              label="Export backup"
              icon="share-outline"
              grow
              disabled={busy}
              onPress={job.exportFile}
            />
            {job.saveToFolder && (
              <Button
                label="Save to a folder"
                icon="folder-outline"
                look="tinted"
                grow
                disabled={busy}
                onPress={job.saveToFolder}
              />
            )}
          </Row>
          <Text kind="caption" color="muted">
            The file holds everything, guests’ details included, and has no password. Keep it somewhere
            private.
          </Text>
        </Card>
        <ImportSection job={job} />
        <SnapshotList
          job={job}
          intro={`Copies that the app keeps on this device by itself, the newest first. ${SAFETY_WORDS}`}
        />
        <EraseSection job={job} />
      </PageScroll>
      {job.offer && <ImportSheet offer={job.offer} />}
    </Page>
  );
}
