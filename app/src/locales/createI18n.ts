import { TRANSLATION_OPTIONS } from '@pos/domain/locales/languages';
import { createInstance, type i18n } from 'i18next';
import resourcesToBackend from 'i18next-resources-to-backend';
import { english } from './english';

// English comes with the app. Each other language is fetched when it is chosen.
const TRANSLATIONS = {
  es: async () => (await import('@pos/domain/locales/es')).es,
  fr: async () => (await import('@pos/domain/locales/fr')).fr,
  de: async () => (await import('@pos/domain/locales/de')).de,
};

export const createI18n = (): i18n => {
  const instance = createInstance().use(resourcesToBackend((language: keyof typeof TRANSLATIONS) => TRANSLATIONS[language]()));
  void instance.init({ ...TRANSLATION_OPTIONS, lng: 'en', resources: { en: { translation: english } }, partialBundledLanguages: true });
  return instance;
};
