import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TextInput, type TextInputProps } from 'react-native';
import { fonts, radius, space } from '@/utils/theme';
import { textSize } from '../style/textScale';
import { themedStyles } from '../style/themedStyles';
import { useColors } from '../style/ThemeProvider';
import { hasScreenKeyboard } from './hasScreenKeyboard';
import type { FieldState } from './useField';

interface Props extends TextInputProps {
  readonly field: FieldState;
  readonly label: string;
}

export function Input({ field, label, style, onSubmitEditing, ...props }: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const [hasFocus, setFocus] = useState(false);
  const isInvalid = field.error !== undefined;
  // People press a number pad's Done to see what the pad has covered, so it must not confirm that unread.
  const hasNumberPad = (props.inputMode ?? props.keyboardType) !== undefined && hasScreenKeyboard();
  return (
    <TextInput
      ref={field.inputRef}
      aria-label={label}
      aria-invalid={isInvalid}
      value={field.text}
      onChangeText={field.setText}
      onFocus={() => setFocus(true)}
      onBlur={() => {
        setFocus(false);
        field.leave();
      }}
      onSubmitEditing={hasNumberPad ? undefined : onSubmitEditing}
      // Keyboards and browsers would otherwise remember what is typed here, or send it off to be checked.
      autoComplete="off"
      autoCorrect={false}
      spellCheck={false}
      // The number pads of iOS have no return key without it.
      inputAccessoryViewButtonLabel={t('common.done')}
      placeholderTextColor={useColors().muted}
      {...props}
      style={[styles.input, hasFocus && styles.focused, isInvalid && styles.invalid, style]}
    />
  );
}

const useStyles = themedStyles(colors => ({
  input: {
    minHeight: 48,
    paddingHorizontal: space.m,
    paddingVertical: space.s,
    borderRadius: radius.control,
    borderWidth: 1,
    borderColor: colors.fieldBorder,
    backgroundColor: colors.card,
    color: colors.text,
    fontFamily: fonts.regular,
    fontSize: textSize(16, 1).fontSize,
  },
  focused: {
    borderColor: colors.primary,
    outlineColor: colors.primary,
    outlineStyle: 'solid',
    outlineWidth: 1,
    outlineOffset: 0,
  },
  invalid: { borderColor: colors.error, outlineColor: colors.error },
}));
