import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { FactRow } from '@/components/figures/FactRow';
import { IconButton } from '@/components/IconButton';
import { CameraIcon, TrashIcon } from '@/components/icons';
import { ListCard } from '@/components/layout/ListCard';
import { useWording } from '@/context/SettingsProvider';
import type { Scan } from '@/modules/review';
import { space } from '@/utils/theme';

interface Props {
  readonly scan: Scan;
  readonly onRetake: (page: string) => void;
  readonly onRemove: (page: string) => void;
}

export function PageList({ scan, onRetake, onRemove }: Props): ReactElement {
  const { t } = useWording();
  return (
    <ListCard>
      {scan.pages.map((uri, index) => {
        const [page, years] = [index + 1, scan.statement.pages[index]];
        const note = years ? `${years.firstYear}–${years.lastYear}` : undefined;
        return (
          <View key={uri} style={styles.row}>
            <View style={styles.name}>
              <FactRow fact={{ label: t('review.page', { page }), value: '', note }} />
            </View>
            <IconButton icon={CameraIcon} label={t('review.retakePage', { page })} onPress={() => onRetake(uri)} />
            <IconButton
              icon={TrashIcon}
              label={t('review.removePage', { page })}
              color="muted"
              onPress={() => onRemove(uri)}
            />
          </View>
        );
      })}
    </ListCard>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', paddingVertical: space.s, marginRight: -space.m },
  name: { flex: 1 },
});
