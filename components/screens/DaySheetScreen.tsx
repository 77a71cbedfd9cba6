import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { IconButton } from '@/components/button';
import { Page } from '@/components/page';
import { Waiting } from '@/components/spinner';
import { LanguageChips } from '@/components/ui/paper/LanguageChips';
import { PaperPreview } from '@/components/ui/paper/PaperPreview';
import { PrintButtons } from '@/components/ui/paper/PrintButtons';
import { useFirstKnownNight } from '@/hooks/calendar/useViewport';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { goBack } from '@/hooks/navigation';
import { useHardwareBack } from '@/hooks/useHardwareBack';
import { daySheetDocument } from '@/templates/daySheet';
import { dayNumber, isDay, shiftDay } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';

export function DaySheetScreen(): ReactNode {
  const { day: asked = '' } = useLocalSearchParams<{ day?: string }>();
  const house = useHouse();
  const today = useToday();
  const day = isDay(asked) ? asked : today;
  const [language, setLanguage] = useState(house.settings.language);
  const isRead = useFirstKnownNight() <= dayNumber(day);
  const document = isRead ? daySheetDocument(house, day, today, language, desk.region) : null;
  const turnBy = (days: number): void => router.setParams({ day: shiftDay(day, days) });
  useHardwareBack(goBack);
  return (
    <Page
      place="modal"
      title="Day sheet"
      subtitle={formatDay(day, 'full')}
      onBack={goBack}
      actions={
        <>
          <IconButton
            look="veiled"
            repeats
            icon="chevron-back"
            label="Day before"
            onPress={() => turnBy(-1)}
          />
          <IconButton
            look="veiled"
            repeats
            icon="chevron-forward"
            label="Day after"
            onPress={() => turnBy(1)}
          />
        </>
      }
      footer={document && <PrintButtons document={document} />}
    >
      {document ? (
        <PaperPreview
          document={document}
          above={<LanguageChips label="Language of the paper" value={language} onChange={setLanguage} />}
        />
      ) : (
        <Waiting label="Reading the bookings" />
      )}
    </Page>
  );
}
