import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { space } from '@/utils/theme';
import { NO, YES } from '@/utils/yesNo';
import { useScrollTarget } from '../layout/ScrollBody';
import { Segmented } from '../Segmented';
import { Field } from './Field';
import { useField } from './useField';
import type { FieldProps } from './useInputForm';

interface Props<Values> extends FieldProps<Values> {
  /** Stand in for "Yes" and "No". */
  readonly answers?: { readonly yes: string; readonly no: string };
  /** The fields that each answer brings up. */
  readonly ifYes?: ReactNode;
  readonly ifNo?: ReactNode;
}

/** A question that starts without an answer. */
export function YesNoField<Values>({ form, name, label, hint, answers, ifYes, ifNo }: Props<Values>): ReactElement {
  const { t } = useTranslation();
  const { text, setText, error } = useField(form, name);
  return (
    <View ref={useScrollTarget(error !== undefined)} collapsable={false} style={styles.question}>
      <Field label={label} hint={hint} error={error}>
        <Segmented
          label={label}
          options={{ [YES]: answers?.yes ?? t('common.yes'), [NO]: answers?.no ?? t('common.no') }}
          value={text}
          onChange={setText}
        />
      </Field>
      {text === YES && ifYes}
      {text === NO && ifNo}
    </View>
  );
}

const styles = StyleSheet.create({
  question: { gap: space.m, paddingBottom: space.xs },
});
