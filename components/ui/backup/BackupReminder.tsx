import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { IconButton } from '@/components/button';
import { Notice } from '@/components/notice';
import { useDesk } from '@/hooks/data/useDesk';
import { EXPORT_OVERDUE_WORDS } from '@/rules/backup/messages';

const BACK_UP = { label: 'Back up now', onPress: () => router.navigate('/settings/backup') };

/** Nothing, until changes are more than a week newer than the last export. `compact` fits a band. */
export function BackupReminder({ compact = false }: { compact?: boolean }): ReactNode {
  if (!useDesk((state) => state.house.settings.exportOverdue)) return null;
  if (compact) return <IconButton {...BACK_UP} icon="archive" tone="orange" />;
  return <Notice tone="orange" text={EXPORT_OVERDUE_WORDS} actions={[BACK_UP]} />;
}
