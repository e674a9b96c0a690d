import './plural-rules';
import { createInstance, type i18n } from 'i18next';
import { formatNumber, type Language } from '../rules';
import { isolated } from './bidi';
import * as en from './en';
import * as es from './es';
import * as fr from './fr';
import { withDe } from './fr/grammar';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: typeof en };
  }
}

export const CATALOGUES: Record<Language, typeof en> = { en, fr, es };

/** Each language in its own words, for pickers. */
export const LANGUAGE_NAMES: Record<Language, string> = {
  fr: 'Français',
  en: 'English',
  es: 'Español',
};

type Texts = { [key: string]: string | Texts };

/** French and Spanish have a plural form for whole millions, where our `_other` texts serve. */
function withMillions(texts: Texts): Texts {
  return Object.fromEntries(
    Object.entries(texts).flatMap(([key, text]): [string, string | Texts][] =>
      typeof text === 'string'
        ? [
            [key, text],
            [key.replace(/_other$/, '_many'), text],
          ]
        : [[key, withMillions(text)]],
    ),
  );
}

/** In a text, `{{count, whole}}` writes a whole number in the language's own way. */
export function createTranslator(language: Language): i18n {
  const translator = createInstance();
  void translator.init({
    lng: language,
    fallbackLng: false,
    resources: {
      [language]: { translation: withMillions(CATALOGUES[language]) },
    },
    initAsync: false,
    // There is no markup to escape, but a value's direction must not leak into the sentence.
    interpolation: { escape: isolated },
  });
  translator.services.formatter?.add('whole', (value: number) =>
    formatNumber(value, language),
  );
  translator.services.formatter?.add('de', withDe);
  return translator;
}
