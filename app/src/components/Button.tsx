import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { radius, size, space, themed, useColors } from '../theme';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  label: string;
  onPress(): void;
  /** A screen has one `primary` button. */
  kind?: 'primary' | 'secondary' | 'danger' | 'link';
  icon?: IconName;
  busy?: boolean;
  disabled?: boolean;
  style?: StyleProp<ViewStyle>;
}

const labelColors = {
  primary: 'onAccent',
  secondary: 'text',
  danger: 'badText',
  link: 'accentText',
} as const;

export function Button({
  label,
  onPress,
  kind = 'primary',
  icon,
  busy = false,
  disabled,
  style,
}: Props): ReactElement {
  const styles = useStyles();
  const color = useColors()[labelColors[kind]];
  return (
    <Touchable
      aria-label={label}
      aria-busy={busy}
      disabled={disabled}
      onPress={busy ? undefined : () => onPress()}
      style={[styles.button, styles[kind], style]}
    >
      <View style={[styles.content, busy && styles.unseen]}>
        {icon && <Icon name={icon} size={20} color={color} />}
        <Text
          bold
          center
          variant={kind === 'link' ? 'callout' : 'body'}
          style={[styles.label, { color }]}
        >
          {label}
        </Text>
      </View>
      {busy && <ActivityIndicator aria-hidden color={color} style={StyleSheet.absoluteFill} />}
    </Touchable>
  );
}

const useStyles = themed((colors) => ({
  button: {
    minHeight: size.button,
    justifyContent: 'center',
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
    borderRadius: radius.lg,
  },
  primary: { backgroundColor: colors.accent },
  secondary: { borderWidth: 1, borderColor: colors.borderStrong, backgroundColor: colors.card },
  danger: { borderWidth: 1, borderColor: colors.bad, backgroundColor: colors.card },
  link: { minWidth: size.touch, minHeight: size.touch, paddingHorizontal: space.sm },
  content: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: space.sm },
  label: { flexShrink: 1 },
  unseen: { opacity: 0 },
}));
