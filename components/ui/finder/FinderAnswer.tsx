import type { ReactNode } from 'react';

import { Chip } from '@/components/chip';
import { Field } from '@/components/input/Field';
import { Column, Row } from '@/components/layout';
import { Notice } from '@/components/notice';
import { Waiting } from '@/components/spinner';
import { Text } from '@/components/text';
import { useHistoryRead, useHouse, useToday } from '@/hooks/data/useDesk';
import type { Nights, Stay } from '@/interfaces';
import { nightsFault } from '@/rules/booking/stayChecks';
import { type FinderParty, type Finding, findRooms } from '@/rules/finder/finder';
import { nightsBetween } from '@/utils/days';
import { formatDay, formatDayRange } from '@/utils/formatDay';
import { countOf } from '@/utils/text';

import { CategoryOfferCard, MovesOfferCard } from './OfferCards';

type FinderAnswerProps = {
  nights: Nights;
  party: FinderParty;
  onOtherDates: (nights: Nights) => void;
  onBook: (stay: Stay) => void;
};

function headline(finding: Finding): string {
  if (finding.kind === 'full') return 'Nothing free';
  if (finding.kind === 'moves') return `Free with ${countOf(finding.stay.moves.length, 'room move')}`;
  return `${countOf(finding.offers.flatMap((offer) => offer.rooms).length, 'room')} free`;
}

export function FinderAnswer({ nights, party, onOtherDates, onBook }: FinderAnswerProps): ReactNode {
  const house = useHouse();
  const today = useToday();
  const historyRead = useHistoryRead();
  const { from, to } = nights;
  const fault = nightsFault(nights);
  if (fault) return <Notice tone="red" text={fault.message} />;
  if (from < today && !historyRead) return <Waiting label="Reading earlier bookings" />;

  const finding = findRooms(house, nights, party, today);
  const persons = countOf(party.persons, 'person');
  const who =
    party.children > 0 ? `${persons}, of them ${countOf(party.children, 'child', 'children')}` : persons;
  return (
    <Column gap={12}>
      <Column gap={2} aria-live="polite">
        <Text kind="title" role="heading" aria-level={3} color={finding.kind === 'full' ? 'red' : 'ink'}>
          {headline(finding)}
        </Text>
        <Text kind="detail" color="muted">
          {[formatDayRange(from, to), countOf(nightsBetween(from, to), 'night'), who].join(' · ')}
        </Text>
      </Column>
      {from < today && (
        <Notice
          tone="orange"
          text={to <= today ? 'These nights are in the past.' : 'This stay begins in the past.'}
        />
      )}
      {finding.kind === 'rooms' &&
        finding.offers.map((offer) => (
          <CategoryOfferCard
            key={offer.category.id}
            offer={offer}
            nights={nights}
            onBook={(roomId) => onBook({ roomId, arrival: from, departure: to, moves: [] })}
          />
        ))}
      {finding.kind === 'moves' && (
        <MovesOfferCard stay={finding.stay} total={finding.total} onBook={() => onBook(finding.stay)} />
      )}
      {finding.kind === 'full' && (
        <Notice
          tone="orange"
          text={`Every room for ${persons} is taken on ${formatDay(finding.firstFullNight, 'weekday')}.`}
        />
      )}
      {finding.kind !== 'rooms' && finding.otherDates.length > 0 && (
        <Field label="The nearest dates with one room for the whole stay">
          <Row wrap gap={8}>
            {finding.otherDates.map((other) => (
              <Chip
                key={other.from}
                icon="calendar"
                label={formatDayRange(other.from, other.to)}
                onPress={() => onOtherDates(other)}
              />
            ))}
          </Row>
        </Field>
      )}
    </Column>
  );
}
