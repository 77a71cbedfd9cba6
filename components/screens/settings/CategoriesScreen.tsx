import type { ReactNode } from 'react';

import { CategorySheet } from '@/components/forms/CategorySheet';
import { ListPage } from '@/components/ui/settings/ListPage';
import { ACCOMMODATION_LABELS } from '@/constants/labels';
import { useHouse } from '@/hooks/data/useDesk';
import { useMoney } from '@/hooks/data/useMoney';
import type { Accommodation, Category } from '@/interfaces';
import { PRICE_FIELDS } from '@/rules/price/seasons';
import { isUnpriced } from '@/rules/settings/priceList';
import { countOf } from '@/utils/text';

export function CategoriesScreen(): ReactNode {
  const { categories, rooms } = useHouse();
  const money = useMoney();
  const pricesOf = (category: Category): string =>
    Object.entries(PRICE_FIELDS)
      .flatMap(([accommodation, field]) => {
        const price = category[field];
        return price === null
          ? []
          : `${ACCOMMODATION_LABELS[accommodation as Accommodation]}\u00a0${money(price)}`;
      })
      .join(' · ');
  return (
    <ListPage
      title="Categories and prices"
      intro="Prices are per room and night. A saved booking keeps the prices that it was agreed at."
      list="categories"
      RowSheet={CategorySheet}
      addLabel="Add category"
      rows={categories.all().map((category) => ({
        id: category.id,
        icon: 'pricetags',
        tone: isUnpriced(category) ? 'orange' : 'brand',
        title: category.name,
        subtitle: pricesOf(category) || 'No prices yet',
        caption: countOf(rooms.all().filter((room) => room.categoryId === category.id).length, 'room'),
      }))}
    />
  );
}
