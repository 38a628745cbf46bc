import type { TFunction } from 'i18next';
import type { ImportedItem } from './menuEntries';

/** Prices are in minor units whatever the currency. */
const SAMPLES = {
  drinks: { espresso: 280, cappuccino: 380, tea: 300, lemonade: 400 },
  food: { soup: 650, salad: 950, sandwich: 850, burger: 1350, fries: 400 },
  desserts: { cake: 550, iceCream: 450 },
} as const;

type Category = keyof typeof SAMPLES;
type Dish = { [C in Category]: keyof (typeof SAMPLES)[C] }[Category];

export const sampleEntries = (t: TFunction): ImportedItem[] => {
  const choices = [
    { name: t('importing.sample.small'), priceMinor: SAMPLES.drinks.cappuccino },
    { name: t('importing.sample.large'), priceMinor: SAMPLES.drinks.cappuccino + 80 },
  ];
  return Object.entries(SAMPLES)
    .flatMap(([category, dishes]) =>
      Object.entries(dishes).map(([dish, priceMinor]) => ({
        category: t(`importing.sample.${category as Category}`),
        name: t(`importing.sample.${dish as Dish}`),
        priceMinor,
        sizes: dish === 'cappuccino' ? { title: '', choices } : undefined,
      }))
    )
    .map((entry, index) => ({ ...entry, row: index + 1 }));
};
