import type { ReactNode, Ref } from 'react';
import { Platform, TextInput, type TextInputProps, type TextStyle } from 'react-native';
import { Stack } from './layout';
import { Text, typeStyles } from './text';
import { makeStyles, useColors } from './theme';
import { radius, space, TOUCH_TARGET } from './tokens';

export interface FieldProps extends Omit<TextInputProps, 'style'> {
  ref?: Ref<TextInput>;
  label: string;
  /** Keeps the label for screen readers only, where the place makes it obvious. */
  hideLabel?: boolean;
  hint?: string;
  /** An error, or a reason to check the value. */
  problem?: string;
  /** A fixed, scrolling box for long pasted text. Other multiline fields grow with their text. */
  tall?: boolean;
  /** Cuts a tall field to a few lines, once what follows it matters more. */
  folded?: boolean;
  /** Shares a wrapping row with other fields. */
  grow?: boolean;
  /** Buttons that answer the problem. */
  below?: ReactNode;
}

export function Field({
  label,
  hideLabel,
  hint,
  problem,
  tall,
  folded,
  grow,
  below,
  multiline,
  ...props
}: FieldProps) {
  const styles = useStyles();
  const colors = useColors();
  return (
    <Stack gap="xs" style={grow && styles.grow}>
      {!hideLabel && (
        <Text variant="label" tone="muted">
          {label}
        </Text>
      )}
      <TextInput
        aria-label={label}
        multiline={multiline || tall}
        placeholderTextColor={colors.muted}
        style={[
          typeStyles.body,
          styles.input,
          tall ? styles.tall : multiline && GROWS,
          folded && styles.folded,
          !!problem && styles.problem,
          !!problem && !tall && styles.washed,
        ]}
        {...props}
      />
      {!!(problem || hint) && (
        <Text
          variant="small"
          tone={problem ? 'attention' : 'muted'}
          aria-live={problem ? 'polite' : undefined}
        >
          {problem || hint}
        </Text>
      )}
      {below}
    </Stack>
  );
}

// Phones grow a multiline input by themselves.
const GROWS = Platform.select({ web: { fieldSizing: 'content' } as TextStyle });

const useStyles = makeStyles((colors) => ({
  grow: { flexGrow: 1, flexBasis: 130, minWidth: 0 },
  input: {
    minHeight: TOUCH_TARGET,
    paddingHorizontal: space.md,
    paddingVertical: 10,
    borderWidth: 1,
    borderRadius: radius.sm,
    borderColor: colors.outline,
    backgroundColor: colors.sheet,
    color: colors.ink,
    textAlignVertical: 'top',
  },
  tall: { height: 260 },
  folded: { height: 114 },
  problem: { borderColor: colors.attention },
  washed: { backgroundColor: colors.attentionWash },
}));
