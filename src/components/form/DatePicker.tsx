import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import DateTimePickerModal from 'react-native-modal-datetime-picker';
import { fromLocalDate, toLocalDate } from '@/utils/calendar';
import { IconButton } from '../IconButton';
import { CalendarIcon } from '../icons';
import type { DatePickerProps } from './DatePickerProps';

/** Both limits are always passed: without them Android's calendar stops at 1970. */
export function DatePicker({ value, min, max, onPick }: DatePickerProps): ReactElement {
  const { t, i18n } = useTranslation();
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <IconButton icon={CalendarIcon} label={t('common.pickDate')} onPress={() => setOpen(true)} />
      <DateTimePickerModal
        isVisible={isOpen}
        mode="date"
        locale={i18n.language}
        date={toLocalDate(value)}
        minimumDate={toLocalDate(min)}
        maximumDate={toLocalDate(max)}
        confirmTextIOS={t('common.confirm')}
        cancelTextIOS={t('common.cancel')}
        onCancel={() => setOpen(false)}
        onConfirm={date => {
          setOpen(false);
          onPick(fromLocalDate(date));
        }}
      />
    </>
  );
}
