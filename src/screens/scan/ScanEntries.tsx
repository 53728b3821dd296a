import { NavigationContainerRefContext } from '@react-navigation/native';
import { useContext, useEffect, useEffectEvent } from 'react';
import { useServices } from '@/context/ServicesProvider';
import { useWording } from '@/context/SettingsProvider';
import { parkedScanOf, type PaperFile } from '@/modules/review';
import type { Routes } from '@/screens/navigator/routes';
import { droppedFiles } from './droppedFiles';

let drops = 0;

/** The two ways into a scan that start at no button: a file dropped on the page, and a scan that the system ended. */
export function ScanEntries(): null {
  const { t } = useWording();
  const { paperSource, scanParking, showToast } = useServices();
  const navigation = useContext(NavigationContainerRefContext);

  const scanDropped = useEffectEvent((files: PaperFile[]) => {
    const route = navigation?.getRootState()?.routes.at(-1);
    const { id, wantsGermanLetter = route?.name === 'German' }: Partial<Routes['Scan']> = route?.params ?? {};
    if (!id) return showToast(t('scan.dropNeedsProfile'));
    droppedFiles.splice(0, Infinity, ...files);
    navigation?.navigate('Scan', { id, wantsGermanLetter, drop: ++drops });
  });
  useEffect(() => paperSource.watchDrops?.(files => scanDropped(files)), [paperSource]);

  useEffect(() => {
    scanParking.take().then(text => {
      const parked = text === null ? null : parkedScanOf(text);
      if (!parked) return;
      const { routes, scan: resumed } = parked;
      const last = { name: 'Scan', params: { ...routes.at(-1)?.params, resumed } };
      navigation?.reset({ routes: [...routes.slice(0, -1), last] });
    });
  }, [scanParking, navigation]);

  return null;
}
