import { useState, type ReactElement } from 'react';
import { Button } from '@/components/Button';
import { DownloadIcon } from '@/components/icons';
import { Sheet } from '@/components/layout/Sheet';
import { useSaveSheet } from './useSaveSheet';

/** The button and its sheet. */
export function SaveBackup({ kind, onClosed }: { kind: 'secondary' | 'quiet'; onClosed?: () => void }): ReactElement {
  const [isOpen, setOpen] = useState(false);
  const sheet = useSaveSheet(() => {
    setOpen(false);
    onClosed?.();
  });
  return (
    <>
      <Button kind={kind} icon={DownloadIcon} label={sheet.title} onPress={() => setOpen(true)} />
      {isOpen && <Sheet {...sheet} />}
    </>
  );
}
