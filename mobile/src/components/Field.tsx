import type { ReactNode, Ref } from 'react';
import { type Control, type FieldPath, type FieldValues, useController } from 'react-hook-form';
import { TextInput, type TextInputProps, View } from 'react-native';
import { useSizedText } from '../styles/textSize.tsx';
import { makeStyles, radius, space, typography, useColors } from '../styles/theme.ts';
import { Icon, type IconName } from './Icon.tsx';
import { Inline } from './Inline.tsx';
import { Text } from './Text.tsx';

interface Props extends TextInputProps {
  label: string;
  hideLabel?: boolean;
  error?: string;
  hint?: string;
  icon?: IconName;
  /** A button beside the input. */
  trailing?: ReactNode;
  ref?: Ref<TextInput>;
}

export function Field({ label, hideLabel, error, hint, icon, trailing, style, ...input }: Props) {
  const styles = useStyles();
  const colors = useColors();
  const sized = useSizedText([
    styles.input,
    icon && styles.indented,
    input.multiline && styles.tall,
    !!error && styles.wrong,
    style,
  ]);
  return (
    <View style={styles.field}>
      {!hideLabel && <Text variant="label">{label}</Text>}
      <Inline>
        <TextInput aria-label={label} placeholderTextColor={colors.muted} {...sized} {...input} />
        {icon && (
          <View style={styles.icon}>
            <Icon name={icon} size={20} color="muted" />
          </View>
        )}
        {trailing}
      </Inline>
      {!!(error ?? hint) && (
        <Text variant="small" role={error ? 'alert' : undefined} tone={error ? 'danger' : 'muted'}>
          {error ?? hint}
        </Text>
      )}
    </View>
  );
}

interface FormProps<Values extends FieldValues, Output> extends Props {
  control: Control<Values, unknown, Output>;
  name: FieldPath<Values>;
  numeric?: boolean;
}

export function FormField<Values extends FieldValues, Output>({
  control,
  name,
  numeric,
  ...rest
}: FormProps<Values, Output>) {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState,
  } = useController({ control, name });
  return (
    <Field
      ref={ref}
      value={value}
      onChangeText={onChange}
      onBlur={onBlur}
      error={fieldState.error?.message}
      inputMode={numeric ? 'decimal' : undefined}
      {...rest}
    />
  );
}

const useStyles = makeStyles((colors) => ({
  field: { gap: 6 },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: 52,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderRadius: radius.lg,
    borderWidth: 1,
    borderColor: colors.outline,
    backgroundColor: colors.card,
    color: colors.text,
    fontFamily: typography.body.fontFamily,
    fontSize: typography.body.fontSize,
  },
  indented: { paddingLeft: 44 },
  tall: { minHeight: 96, textAlignVertical: 'top' },
  wrong: { borderColor: colors.danger, borderWidth: 2 },
  icon: { position: 'absolute', left: space.lg, pointerEvents: 'none' },
}));
