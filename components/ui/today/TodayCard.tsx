import Big from 'big.js';
import type { ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { Badge } from '@/components/badge';
import { Button } from '@/components/button';
import { IconTile } from '@/components/icon/IconTile';
import { statusGlyphs } from '@/components/icon/statusGlyphs';
import { Column } from '@/components/layout';
import { Text } from '@/components/text';
import { settleUp } from '@/hooks/account/settleUp';
import { moneyOf, useStayAccount } from '@/hooks/account/useStayAccount';
import { runStep } from '@/hooks/booking/statusSteps';
import { useDesk, useHistoryRead, useToday } from '@/hooks/data/useDesk';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import type { Account, Booking } from '@/interfaces';
import { balanceOf } from '@/rules/account/balance';
import { hasSomethingToSettle } from '@/rules/account/settling';
import { overdueOf, statusLabel } from '@/rules/booking/status';
import { roomOn } from '@/rules/booking/stay';
import { type TodayList, todayRemark, isOpenIn } from '@/rules/today/today';
import { statusTones } from '@/theme';
import { formatDay } from '@/utils/formatDay';
import { countOf } from '@/utils/text';

type TodayCardProps = { list: TodayList; booking: Booking; onOpen: () => void; onCloseSheet: () => void };

const STEP_BUTTONS = {
  noShow: { label: 'No-show', look: 'tinted', tone: 'red' },
  checkIn: { label: 'Check in' },
  checkOut: { label: 'Check out' },
} as const;

type StepButtonProps = Pick<TodayCardProps, 'booking' | 'onCloseSheet'> & { kind: keyof typeof STEP_BUTTONS };

function StepButton({ booking, kind, onCloseSheet }: StepButtonProps): ReactNode {
  const button = STEP_BUTTONS[kind];
  return (
    <Button
      small
      {...button}
      spoken={`${button.label} ${booking.occupant || booking.guestName}`}
      onPress={() => runStep(booking, kind, onCloseSheet)}
    />
  );
}

function balanceLine(account: Account): string | undefined {
  const balance = Big(balanceOf(account).balance);
  if (balance.eq(0)) return account.payments.length > 0 ? 'Paid' : undefined;
  const amount = moneyOf(account)(balance.abs().toFixed());
  const rooms = account.bookings.filter(({ status }) => status !== 'cancelled').length;
  return `${amount} ${balance.gt(0) ? 'due' : 'overpaid'}${rooms > 1 ? ` for ${rooms} rooms` : ''}`;
}

export function TodayCard({ list, booking, onOpen, onCloseSheet }: TodayCardProps): ReactNode {
  const rooms = useDesk((state) => state.house.rooms);
  const today = useToday();
  const roomy = useLayoutClass() !== 'phone';
  const account = useStayAccount(booking.id);
  // Invoices and payments are read a moment after launch.
  const historyRead = useHistoryRead();
  const balance = historyRead ? balanceLine(account) : undefined;
  const unsettled = historyRead && booking.status === 'checkedOut' && hasSomethingToSettle(account);
  const name = booking.occupant ? `${booking.occupant} (${booking.guestName})` : booking.guestName;
  const { status, persons, departure } = booking;
  const overdue = overdueOf(booking, today);
  const remark = todayRemark(rooms, booking, today);
  const summary = [
    `Room ${rooms.need(roomOn(booking, today)).number}`,
    countOf(persons, 'person'),
    ...(departure > today ? [`until ${formatDay(departure, 'weekday')}`.replace(/ /g, '\u00a0')] : []),
  ].join(' · ');
  return (
    <View style={styles.card}>
      <Pressable
        role="button"
        aria-label={[name, summary, remark, booking.note, balance].filter(Boolean).join(', ')}
        onPress={onOpen}
        style={({ pressed }) => styles.guest(pressed)}
      >
        {roomy && (
          <IconTile
            name={overdue ? 'alert-circle' : statusGlyphs[status]}
            tone={overdue ? 'red' : statusTones[status]}
          />
        )}
        <Column fill gap={2}>
          <Text kind="strong" numberOfLines={1}>
            {name}
          </Text>
          <Text kind="caption" color="muted">
            {summary}
          </Text>
          {balance ? (
            <Text kind="caption" tabular>
              {balance}
            </Text>
          ) : null}
          {remark ? (
            <Text kind="caption" color={overdue ? 'red' : 'orange'}>
              {remark}
            </Text>
          ) : null}
          {booking.note ? (
            <Text kind="caption" numberOfLines={1}>
              {booking.note}
            </Text>
          ) : null}
        </Column>
      </Pressable>
      <View style={styles.buttons}>
        {isOpenIn(list, booking) ? (
          <>
            {overdue === 'arrival' && (
              <StepButton booking={booking} onCloseSheet={onCloseSheet} kind="noShow" />
            )}
            <StepButton
              booking={booking}
              onCloseSheet={onCloseSheet}
              kind={list === 'arrivals' ? 'checkIn' : 'checkOut'}
            />
          </>
        ) : (
          <>
            {unsettled && (
              <Button
                small
                look="tinted"
                label="Settle up"
                spoken={`Settle up with ${name}`}
                onPress={() => settleUp(booking.id, onCloseSheet)}
              />
            )}
            <Badge label={statusLabel(booking)} tone={statusTones[status]} icon={statusGlyphs[status]} />
          </>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    padding: 14,
    borderRadius: theme.radius.card,
    backgroundColor: theme.colors.ground,
  },
  guest: (pressed: boolean) => ({
    flex: 1,
    minHeight: theme.size.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    opacity: pressed ? 0.6 : 1,
  }),
  // Wide enough for the badge that follows a button, so that a step rewraps no text.
  buttons: {
    minWidth: 112,
    flexDirection: { phone: 'column', tablet: 'row' },
    alignItems: { phone: 'stretch', tablet: 'center' },
    justifyContent: 'flex-end',
    gap: 8,
  },
}));
