import { mdiAlertCircleOutline } from '@mdi/js';
import { useEffect, useId, type Ref } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';
import { announce } from '@/device/controls/focus';
import { SideIcon } from './Icon';
import { Column, Row } from './layout';
import { makeStyles, useColors } from './styles';
import { fontStyle, Text } from './Text';
import { radius, space, typeScale } from './tokens';

interface TextFieldProps extends TextInputProps {
  ref?: Ref<TextInput>;
  label: string;
  hint?: string;
  error?: string;
}

export function TextField({ label, hint, error, style, ...rest }: TextFieldProps) {
  const styles = useStyles();
  const noteId = useId();
  return (
    <Column gap="xs">
      <Text variant="strong">{label}</Text>
      <TextInput
        aria-label={label}
        aria-invalid={Boolean(error)}
        aria-describedby={noteId}
        accessibilityHint={error ?? hint}
        placeholderTextColor={useColors().muted}
        maxFontSizeMultiplier={typeScale.body.maxScale}
        style={[styles.input, error ? styles.invalid : null, style]}
        {...rest}
      />
      <View id={noteId}>
        {error ? (
          <FieldError text={error} />
        ) : (
          hint && (
            <Text variant="small" color="muted">
              {hint}
            </Text>
          )
        )}
      </View>
    </Column>
  );
}

export function FieldError({ text }: { text: string }) {
  useEffect(() => announce(text), [text]);
  return (
    <Row role="alert" gap="xs" style={{ alignItems: 'flex-start' }}>
      <SideIcon path={mdiAlertCircleOutline} color="danger" size={20} />
      <Text variant="label" color="danger">
        {text}
      </Text>
    </Row>
  );
}

const useStyles = makeStyles((colors) => ({
  input: {
    ...fontStyle('body'),
    minHeight: 52,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.md,
    borderWidth: 1.5,
    borderColor: colors.outline,
    backgroundColor: colors.surface,
    color: colors.text,
  },
  invalid: { borderColor: colors.danger, borderWidth: 2 },
}));
