import {
  useEffect,
  useId,
  useImperativeHandle,
  useRef,
  useState,
  type ComponentRef,
  type ReactElement,
  type Ref,
} from 'react';
import { useTranslation } from 'react-i18next';
import { TextInput, View, type TextInputProps } from 'react-native';
import { monospace, radius, size, space, themed, typography, useColors } from '../theme';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props extends TextInputProps {
  label: string;
  error?: string | null;
  hint?: string;
  /** Hides what is typed, with a link that reveals it. */
  secret?: boolean;
  mono?: boolean;
  ref?: Ref<ComponentRef<typeof TextInput>>;
}

export function TextField({
  label,
  error,
  hint,
  secret,
  mono,
  style,
  ref,
  ...input
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const colors = useColors();
  const noteId = useId();
  const [focused, setFocused] = useState(false);
  const [revealed, setRevealed] = useState(false);
  const field = useRef<ComponentRef<typeof TextInput>>(null);
  const note = error || hint;

  useImperativeHandle(ref, () => field.current!);
  useEffect(() => {
    // On a long form the field may be out of sight, and the button would seem to do nothing.
    if (error) field.current?.focus();
  }, [error]);

  return (
    <View style={styles.field}>
      <Text variant="footnote" tone="secondary" bold aria-hidden>
        {label}
      </Text>
      <View
        style={[
          styles.box,
          focused && styles.focused,
          !!error && styles.invalid,
          !!error && focused && styles.invalidFocused,
        ]}
      >
        <TextInput
          ref={field}
          aria-label={label}
          aria-invalid={!!error}
          aria-describedby={note ? noteId : undefined}
          placeholderTextColor={colors.textFaint}
          {...(secret && {
            secureTextEntry: !revealed,
            autoCapitalize: 'none',
            autoCorrect: false,
          })}
          {...input}
          onFocus={(event) => {
            setFocused(true);
            input.onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            input.onBlur?.(event);
          }}
          style={[styles.input, input.multiline && styles.multiline, mono && styles.mono, style]}
        />
        {secret && (
          <Touchable onPress={() => setRevealed(!revealed)} style={styles.reveal}>
            <Text variant="callout" tone="accent" bold>
              {t(revealed ? 'hide' : 'show')}
            </Text>
          </Touchable>
        )}
      </View>
      {!!note && (
        <Text
          id={noteId}
          role={error ? 'alert' : undefined}
          variant="footnote"
          tone={error ? 'bad' : 'faint'}
        >
          {note}
        </Text>
      )}
    </View>
  );
}

const useStyles = themed((colors) => ({
  field: { gap: 6 },
  box: {
    flexDirection: 'row',
    borderWidth: 1,
    borderColor: colors.borderStrong,
    borderRadius: radius.md,
    backgroundColor: colors.card,
  },
  focused: { borderColor: colors.accentText, boxShadow: `0 0 0 1px ${colors.accentText}` },
  invalid: { borderColor: colors.bad },
  invalidFocused: { boxShadow: `0 0 0 1px ${colors.bad}` },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: size.input - 2,
    paddingHorizontal: space.md,
    borderRadius: radius.md,
    fontSize: typography.body.fontSize,
    color: colors.text,
    // The box around it shows the focus.
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
  multiline: { minHeight: 120, paddingVertical: space.md, textAlignVertical: 'top' },
  mono: { fontFamily: monospace },
  reveal: { justifyContent: 'center', paddingHorizontal: space.md },
}));
