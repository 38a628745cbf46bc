import type { en } from './en';
import type { documents } from './en/documents';

/** Each language under its own name. All but English are model-written. */
export const LANGUAGES = { en: 'English', es: 'Español', fr: 'Français', de: 'Deutsch' } as const;

export type Language = keyof typeof LANGUAGES;

/** Values are put in as they are: whatever draws the text escapes it in its own way. */
export const TRANSLATION_OPTIONS = { fallbackLng: 'en', initAsync: false, interpolation: { escapeValue: false } };

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: typeof en & { documents: typeof documents } };
  }
}
