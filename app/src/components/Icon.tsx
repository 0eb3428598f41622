import Ionicons from '@expo/vector-icons/Ionicons';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useColors } from '../theme';
import { useHasIconFont } from './icon-font';
import { toneColors, type Tone } from './Text';

export type IconName = keyof typeof Ionicons.glyphMap;

interface Props {
  name: IconName;
  size?: number;
  tone?: Tone;
  /** Overrides the tone, on a picture or an accent. */
  color?: string;
}

/** Decoration only: whatever holds it carries the label. */
export function Icon({ name, size = 22, tone = 'strong', color }: Props): ReactElement {
  const colors = useColors();
  const hasFont = useHasIconFont();
  return (
    <Ionicons
      name={name}
      size={size}
      color={color ?? colors[toneColors[tone]]}
      style={!hasFont && [styles.unseen, { width: size }]}
      aria-hidden
    />
  );
}

const styles = StyleSheet.create({ unseen: { opacity: 0 } });
