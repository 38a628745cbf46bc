import { createInstance, type TFunction } from 'i18next';
import { de } from './de';
import deDocuments from './de/documents.json';
import { en } from './en';
import { documents } from './en/documents';
import { es } from './es';
import esDocuments from './es/documents.json';
import { fr } from './fr';
import frDocuments from './fr/documents.json';
import { TRANSLATION_OPTIONS, type Language } from './languages';

const i18n = createInstance();

void i18n.init({
  ...TRANSLATION_OPTIONS,
  resources: {
    en: { translation: { ...en, documents } },
    es: { translation: { ...es, documents: esDocuments } },
    fr: { translation: { ...fr, documents: frDocuments } },
    de: { translation: { ...de, documents: deDocuments } },
  },
});

/** The server's `t`: the app's words and the documents'. It holds every language, so the app must not import it. */
export const translator = (language: Language): TFunction => i18n.getFixedT(language);
