import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Icon, Text, Touchable } from '../components';
import { radius, size, space, themed, useIsWide } from '../theme';
import type { TabRoute } from './types';

interface Props {
  tab: TabRoute;
  active: boolean;
  onPress(): void;
}

/** One tab, in a phone's bar or in the side rail. */
export function TabButton({ tab, active, onPress }: Props): ReactElement {
  const { label, icon, activeIcon, Badge } = tab;
  const styles = useStyles();
  const wide = useIsWide();
  const tone = active ? 'strong' : 'faint';
  return (
    <Touchable
      role="tab"
      aria-selected={active}
      onPress={onPress}
      style={wide ? [styles.inRail, active && styles.active] : styles.inBar}
    >
      <View style={!wide && [styles.pill, active && styles.active]}>
        <View>
          <Icon name={active ? activeIcon : icon} tone={tone} />
          {Badge && (
            <View style={styles.badge}>
              <Badge />
            </View>
          )}
        </View>
      </View>
      <Text variant={wide ? 'callout' : 'caption'} bold tone={tone} maxFontSizeMultiplier={1.4}>
        {label()}
      </Text>
    </Touchable>
  );
}

const useStyles = themed((colors) => ({
  inBar: {
    flex: 1,
    minHeight: 58,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 1,
    outlineOffset: -2,
  },
  inRail: {
    minHeight: size.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.lg - 2,
    borderRadius: radius.lg,
  },
  pill: {
    width: 56,
    height: 30,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
  },
  active: { backgroundColor: colors.pressed },
  badge: { position: 'absolute', top: -1, right: -4 },
}));
