import './pluralRules';
import { createInstance, type i18n, type TFunction } from 'i18next';
import { createFormat, type Format, type Rounding } from '@/utils/format';
import type { Language } from '@/utils/language';
import { textsIn, type Texts } from './allTexts';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: Texts };
  }
}

/** The texts and number formats of one language. */
export interface Wording {
  readonly language: Language;
  readonly i18n: i18n;
  readonly t: TFunction;
  readonly format: Format;
}

export function createWording(language: Language, rounding: Rounding): Wording {
  const instance = createInstance();
  instance.init({
    lng: language,
    resources: { [language]: { translation: textsIn(language) } },
    initAsync: false,
    // Texts stay plain here. React and the report's template each escape what they show.
    interpolation: { escapeValue: false },
  });
  return { language, i18n: instance, t: instance.t, format: createFormat(language, rounding) };
}
