import type { NativeStackNavigationOptions } from '@react-navigation/native-stack';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { LockLayout } from '../components/lock/LockLayout';
import { useSession } from '../state/engine';
import { space, useIsWide } from '../theme';
import { areas } from './areas';
import { useScreenFocus } from './keyboard';
import { Rail } from './Rail';

// The tabs keep their place under the app lock, and take their own screens away.
const outlastingLock = new Set<string>([
  'Tabs',
  ...areas.flatMap((area) => (area.outlastsLock && area.screens) || []).map(({ name }) => name),
]);

interface Props {
  name: string;
  options: NativeStackNavigationOptions;
  children: ReactNode;
}

/** What lies around every screen of the stack: the app lock, and in a wide window the rail. */
export function ScreenLayout({ name, options, children }: Props): ReactElement {
  const wide = useIsWide();
  const isSignedIn = useSession().name !== 'signed_out';
  const isModal = options.presentation === 'fullScreenModal';
  // A page that a stray swipe must not leave is not left by a stray click either.
  const hasRail = wide && isSignedIn && !isModal && options.gestureEnabled !== false;
  useScreenFocus();
  return (
    <LockLayout outlasts={outlastingLock.has(name)}>
      <View style={styles.row}>
        {hasRail && <Rail />}
        <View style={[styles.page, wide && !hasRail && !isModal && styles.lowered]}>
          {children}
        </View>
      </View>
    </LockLayout>
  );
}

const styles = StyleSheet.create({
  row: { flex: 1, flexDirection: 'row' },
  page: { flex: 1 },
  lowered: { paddingTop: space.xl },
});
