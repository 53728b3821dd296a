import { findBestLanguageTag } from 'react-native-localize';
import { LANGUAGES, type Language } from '@/utils/language';

export const deviceLanguage = (): Language => findBestLanguageTag(LANGUAGES)?.languageTag ?? 'en';
