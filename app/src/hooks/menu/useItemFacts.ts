import { courseOfItem } from '@pos/domain/orders/courses';
import { routingOf, taxClassIdOf } from '@pos/domain/orders/pricing';
import type { MenuItem } from '@pos/domain/records/menu';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../useFormat';
import { useView } from '../useView';
import type { Topic } from './useManyItemsForm';

export interface Fact {
  text: string;
  /** The item sets nothing here, and follows its category or the restaurant. */
  inherited?: boolean;
}

/** An item's value in words, for a cell of the table or the preview of a change. */
export const useItemFacts = (): ((item: MenuItem, topic: Topic) => Fact) => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const { categories, stations, taxClasses } = useView(view => ({
    categories: view.categories,
    stations: view.stations,
    taxClasses: view.taxClasses,
  }));
  return (item, topic) => {
    const category = categories[item.categoryId];
    if (item.openPrice && (topic === 'price' || topic === 'timedPrice')) return { text: t('menu.openPrice') };
    switch (topic) {
      case 'price':
        return { text: money(item.priceMinor) };
      case 'timedPrice':
        return { text: [item, ...item.timedPrices].map(({ priceMinor }) => money(priceMinor)).join(' / ') };
      case 'category':
        return { text: category?.name ?? '' };
      case 'available':
        return { text: t(item.available ? 'menu.available' : 'menu.soldOut') };
      case 'route': {
        const routing = routingOf(item, category);
        const text = routing.noPrep ? t('menu.noPrep') : (stations[routing.stationId ?? '']?.name ?? t('menu.everyStation'));
        return { text, inherited: !item.stationId && !item.noPrep };
      }
      case 'course': {
        const course = courseOfItem(item, category);
        return { text: course ? t('courses.numbered', { course }) : t('courses.atOnce'), inherited: item.course === null };
      }
      case 'tax': {
        const name = taxClasses[taxClassIdOf(item, category) ?? '']?.name ?? t('menu.usualTax');
        return { text: item.taxInclusive ? t('menu.taxInPrice', { name }) : name, inherited: !item.taxClassId && !item.taxInclusive };
      }
    }
  };
};
