import { signInWords } from '@pos/domain/locales/signInWords';

/** i18next reads from this very object, so it sees the words that are added to it. */
export const english: object = { ...signInWords };

export const loadRestOfEnglish = async (): Promise<void> => {
  Object.assign(english, (await import('@pos/domain/locales/en')).en);
};
