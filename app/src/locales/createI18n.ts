import { createInstance, type i18n } from 'i18next';
import resourcesToBackend from 'i18next-resources-to-backend';
import { en } from '@pos/domain/locales/en';

/** Each language under its own name. */
export const LANGUAGES = { en: 'English', es: 'Español', fr: 'Français', de: 'Deutsch' } as const;

export type Language = keyof typeof LANGUAGES;

// English comes with the app. The others are model-written, and each is fetched when it is chosen.
const TRANSLATIONS = {
  es: async () => (await import('@pos/domain/locales/es')).es,
  fr: async () => (await import('@pos/domain/locales/fr')).fr,
  de: async () => (await import('@pos/domain/locales/de')).de,
};

export const createI18n = (): i18n => {
  const instance = createInstance().use(resourcesToBackend((language: keyof typeof TRANSLATIONS) => TRANSLATIONS[language]()));
  // React shows every value as text, so escaping here would show the escapes.
  void instance.init({
    lng: 'en',
    fallbackLng: 'en',
    resources: { en: { translation: en } },
    partialBundledLanguages: true,
    initAsync: false,
    interpolation: { escapeValue: false },
  });
  return instance;
};
