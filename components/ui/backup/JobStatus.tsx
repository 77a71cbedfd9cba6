import type { ReactNode } from 'react';
import { View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { Column, Row } from '@/components/layout';
import { Notice } from '@/components/notice';
import { Text } from '@/components/text';
import type { BackupJob } from '@/hooks/settings/useBackupJob';

/** For a page's foot, where it is in view whichever control started the job. */
export function JobStatus({
  job: { running, failure },
}: {
  job: Pick<BackupJob, 'running' | 'failure'>;
}): ReactNode {
  if (!running) return <Column fill>{failure ? <Notice tone="red" text={failure} /> : null}</Column>;
  return (
    <Column fill gap={8}>
      <Row spread>
        <Text kind="strong">{running.label}…</Text>
        <Text color="muted" tabular>
          {running.percent}%
        </Text>
      </Row>
      <View
        role="progressbar"
        aria-label={running.label}
        aria-valuemin={0}
        aria-valuemax={100}
        aria-valuenow={running.percent}
        style={styles.track}
      >
        <View style={styles.done(running.percent)} />
      </View>
    </Column>
  );
}

const styles = StyleSheet.create((theme) => ({
  track: { height: 12, borderRadius: 6, overflow: 'hidden', backgroundColor: theme.tones.brand.tint },
  done: (percent: number) => ({ width: `${percent}%`, height: 12, backgroundColor: theme.tones.brand.solid }),
}));
