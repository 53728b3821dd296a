import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { TextField } from '@/components/form/TextField';
import type { InputForm } from '@/components/form/useInputForm';
import { YesNoField } from '@/components/form/YesNoField';
import { ScanLineIcon } from '@/components/icons';
import { Card } from '@/components/layout/Card';
import { useWording } from '@/context/SettingsProvider';
import type { GermanFields } from '@/modules/inputs';
import { useAppNavigation } from '@/screens/navigator/routes';
import { LetterDateField, PointsField } from '@/screens/shared/letterFields';
import type { IsoDate } from '@/utils/calendar';

/** What the Renteninformation says: scanned, or typed as points or as its monthly amount. */
export function LetterCard({
  id,
  form,
  birthDate,
}: {
  id: string;
  form: InputForm<GermanFields>;
  birthDate: IsoDate;
}): ReactElement {
  const { t } = useWording();
  const navigation = useAppNavigation();
  return (
    <Card roomy>
      <Button
        kind="secondary"
        icon={ScanLineIcon}
        label={t('german.scan')}
        onPress={() => navigation.navigate('Scan', { id, wantsGermanLetter: true })}
      />
      <YesNoField
        form={form}
        name="byPoints"
        label={t('german.orType')}
        answers={{ yes: t('german.asPoints'), no: t('german.asAmount') }}
        ifYes={<PointsField form={form} />}
        ifNo={
          <TextField
            form={form}
            name="amount"
            label={t('german.amount')}
            hint={t('german.amountHint')}
            inputMode="decimal"
          />
        }
      />
      <LetterDateField form={form} birthDate={birthDate} />
    </Card>
  );
}
