import Ionicons from '@expo/vector-icons/Ionicons';
import type { ReactElement } from 'react';
import { useColors } from '../theme';
import { loadIconFont } from './icon-font';
import { toneColors, type Tone } from './Text';

void loadIconFont();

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
  return <Ionicons name={name} size={size} color={color ?? colors[toneColors[tone]]} aria-hidden />;
}
