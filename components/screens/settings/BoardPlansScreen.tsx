import type { ReactNode } from 'react';

import { BoardPlanSheet } from '@/components/forms/BoardPlanSheet';
import { Notice } from '@/components/notice';
import { ListPage } from '@/components/ui/settings/ListPage';
import { useHouse } from '@/hooks/data/useDesk';
import { useMoney } from '@/hooks/data/useMoney';
import { desk } from '@/hooks/desk';
import { isAllBoardFree, isFreeBoard } from '@/rules/settings/boardPlans';
import { taxRateLabel } from '@/rules/settings/taxRates';

export function BoardPlansScreen(): ReactNode {
  const { boardPlans, taxRates, settings } = useHouse();
  const money = useMoney();
  return (
    <ListPage
      title="Board plans"
      intro="Prices are per person and day."
      list="boardPlans"
      RowSheet={BoardPlanSheet}
      addLabel="Add board plan"
      rows={boardPlans.all().map((plan) => ({
        id: plan.id,
        icon: 'restaurant',
        tone: isFreeBoard(plan) || !plan.active ? 'grey' : 'brand',
        title: plan.name,
        subtitle: [
          !plan.active && 'Not on offer',
          plan.id === settings.defaultBoardPlanId && 'Usual plan',
          plan.childPrice !== null && `Child ${money(plan.childPrice)}`,
          [plan, ...(plan.share ? [plan.share] : [])]
            .map(({ taxRateId }) => taxRateLabel(taxRates.need(taxRateId), desk.region.locale))
            .join(' and '),
        ]
          .filter(Boolean)
          .join(' · '),
        value: money(plan.pricePerPersonDay),
        caption: isFreeBoard(plan) ? 'Not charged' : undefined,
      }))}
    >
      {isAllBoardFree(boardPlans) && (
        <Notice
          tone="orange"
          text="No plan has a price yet, so meals are free. Tap a plan to set its price."
        />
      )}
    </ListPage>
  );
}
