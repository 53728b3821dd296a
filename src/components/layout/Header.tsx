import { memo, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { space, TOUCH_TARGET } from '@/utils/theme';
import { IconButton } from '../IconButton';
import { ChevronLeftIcon } from '../icons';
import { themedStyles } from '../style/themedStyles';
import { Text } from '../Text';
import { column } from './column';

export interface HeaderProps {
  readonly title: string;
  readonly onBack?: () => void;
  /** Stands at the right: a step count or one action. */
  readonly accessory?: ReactNode;
}

export const Header = memo(({ title, onBack, accessory }: HeaderProps): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <View style={[column, styles.header]}>
      {onBack && (
        <View style={styles.back}>
          <IconButton icon={ChevronLeftIcon} label={t('common.back')} color="text" onPress={onBack} />
        </View>
      )}
      <View style={styles.words}>
        <Text variant="title" level={1} numberOfLines={2} style={styles.title}>
          {title}
        </Text>
        {accessory}
      </View>
    </View>
  );
});

const useStyles = themedStyles((_, scaled) => ({
  header: { flexDirection: 'row', alignItems: 'center', paddingTop: space.m, paddingBottom: space.xs },
  back: { marginLeft: -space.m },
  words: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    columnGap: space.s,
    minHeight: TOUCH_TARGET,
  },
  title: { flexGrow: 1, flexShrink: 1, flexBasis: scaled(140) },
}));
