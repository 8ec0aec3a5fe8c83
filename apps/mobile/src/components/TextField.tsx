import { useState } from 'react';
import type { ReactElement, ReactNode, Ref } from 'react';
import { useController } from 'react-hook-form';
import type { Control, FieldPath, FieldValues } from 'react-hook-form';
import { TextInput } from 'react-native';
import type { TextInputProps } from 'react-native';
import { radius, space, TOUCH_SIZE, typography } from '@/constants/theme';
import { colouredStyles, useColours } from '@/services/colours';
import { problemText } from '@/i18n/problem-text';
import { Icon } from './Icon';
import type { IconName } from './Icon';
import { Column, Row } from './Layout';
import { FieldError } from './Notice';
import { Text } from './Text';

export interface TextFieldProps extends TextInputProps {
  label: string;
  /** Keeps the label for screen readers only. */
  hideLabel?: boolean;
  hint?: string;
  error?: string;
  /** Marks the field where its message stands elsewhere. */
  invalid?: boolean;
  icon?: IconName;
  trailing?: ReactNode;
  ref?: Ref<TextInput>;
}

export function TextField(props: TextFieldProps): ReactElement {
  const { palette, tones } = useColours();
  const styles = useStyles();
  const {
    label,
    hideLabel,
    hint,
    error,
    invalid = Boolean(error),
    icon,
    trailing,
    style,
    onFocus,
    onBlur,
    ...input
  } = props;
  const [hasFocus, setHasFocus] = useState(false);
  const borderColor = invalid ? tones.error : hasFocus ? palette.primary : palette.field;
  return (
    <Column gap="tight">
      {!hideLabel && <Text variant="label">{label}</Text>}
      <Row gap="none" style={[styles.box, { borderColor }, icon && { paddingLeft: space.cards }]}>
        {icon && <Icon name={icon} tone="muted" size={20} />}
        <TextInput
          aria-label={label}
          aria-invalid={invalid}
          placeholderTextColor={tones.muted}
          {...input}
          onFocus={(event) => {
            setHasFocus(true);
            onFocus?.(event);
          }}
          onBlur={(event) => {
            setHasFocus(false);
            onBlur?.(event);
          }}
          style={[styles.input, input.multiline && styles.lines, style]}
        />
        {trailing}
      </Row>
      <FieldError>{error}</FieldError>
      {!error && hint !== undefined && (
        <Text variant="detail" tone="muted">
          {hint}
        </Text>
      )}
    </Column>
  );
}

interface FormFieldProps<Values extends FieldValues, Output> extends TextFieldProps {
  control: Control<Values, unknown, Output>;
  name: FieldPath<Values>;
}

/** A text field of a react-hook-form whose schema names problem codes as its errors. */
export function FormField<Values extends FieldValues, Output>({
  control,
  name,
  ...rest
}: FormFieldProps<Values, Output>): ReactElement {
  const { field, fieldState } = useController({ control, name });
  const code = fieldState.error?.message;
  const { ref, value, onChange, onBlur } = field;
  return (
    <TextField
      {...rest}
      ref={ref}
      value={value ?? ''}
      onChangeText={onChange}
      onBlur={onBlur}
      error={code && problemText(code)}
    />
  );
}

const useStyles = colouredStyles(({ palette, tones }) => ({
  box: { borderWidth: 2, borderRadius: radius.control, backgroundColor: palette.field },
  // The box's border shows the focus, in place of the browser's outline.
  input: {
    ...typography.input,
    flex: 1,
    minWidth: 0,
    minHeight: TOUCH_SIZE,
    paddingHorizontal: 10,
    color: tones.text,
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
  lines: { paddingVertical: 10, textAlignVertical: 'top' },
}));
