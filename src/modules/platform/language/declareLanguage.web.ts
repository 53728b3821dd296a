import type { Language } from '@/utils/language';

/** Screen readers and hyphenation follow the page's language. */
export function declareLanguage(language: Language): void {
  document.documentElement.lang = language;
}
