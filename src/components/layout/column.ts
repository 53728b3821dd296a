import { StyleSheet } from 'react-native';
import { COLUMN_WIDTH, space } from '@/utils/theme';

/** The page's margins on a phone, and a centred column on a wide screen. */
export const { column } = StyleSheet.create({
  column: { width: '100%', maxWidth: COLUMN_WIDTH, alignSelf: 'center', paddingHorizontal: space.l },
});
