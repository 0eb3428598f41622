import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { NavigationContext } from '@react-navigation/native';
import { useContext, useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { BackHandler, KeyboardAvoidingView, Platform, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { useStepFocus } from '../navigation/keyboard';
import { size, space, themed, useIsWide } from '../theme';
import { Header } from './Header';
import { IconButton } from './IconButton';
import { Scroller } from './Scroller';

interface Props {
  title?: string;
  /** Stands for the title in a browser's tab and history, where no name that the user typed belongs. */
  pageTitle?: string;
  actions?: ReactNode;
  /** Replaces going back to the screen before. False allows no way back. */
  onBack?: (() => void) | false;
  /** For a page of settings groups. */
  grouped?: boolean;
  /** False for content that scrolls by itself. It then gets no padding. */
  scroll?: boolean;
  /** Stays below the content and above the keyboard. */
  footer?: ReactNode;
  children?: ReactNode;
}

/** The frame of a page: safe areas, header, keyboard, scrolling and a readable width. */
export function Screen({
  title,
  pageTitle = title,
  actions,
  onBack,
  grouped,
  scroll = true,
  footer,
  children,
}: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const wide = useIsWide();
  const navigation = useContext(NavigationContext);
  const inTab = useContext(BottomTabBarHeightContext) !== undefined;
  // Read once: later it would also count the screens opened on top of this one.
  const [pushed] = useState(() => !inTab && navigation?.canGoBack());
  const back = onBack ?? (pushed && (() => navigation?.goBack()));

  useEffect(() => navigation?.setOptions({ title: pageTitle }), [navigation, pageTitle]);
  useStepFocus(title);
  // Android's back button would leave all the steps of a form at once, and codes that show only once.
  useEffect(() => {
    if (Platform.OS !== 'android' || !pushed || onBack === undefined) return;
    const listener = BackHandler.addEventListener('hardwareBackPress', () => {
      if (!navigation?.isFocused()) return false;
      if (onBack) onBack();
      return true;
    });
    return () => listener.remove();
  }, [navigation, pushed, onBack]);

  return (
    <SafeAreaView
      edges={inTab ? ['top', 'right'] : undefined}
      style={[styles.page, grouped && styles.grouped]}
    >
      <KeyboardAvoidingView role="main" behavior="padding" style={styles.fill}>
        {!!(title || back || actions) && (
          <View style={styles.column}>
            <Header
              title={title}
              actions={actions}
              leading={back && <IconButton icon="chevron-back" label={t('back')} onPress={back} />}
            />
          </View>
        )}
        {scroll ? (
          <Scroller
            style={wide && !!footer && styles.snug}
            contentContainerStyle={[styles.column, styles.content]}
          >
            {children}
          </Scroller>
        ) : (
          <View style={[styles.column, styles.fill]}>{children}</View>
        )}
        {footer && <View style={[styles.column, styles.footer]}>{footer}</View>}
      </KeyboardAvoidingView>
    </SafeAreaView>
  );
}

const useStyles = themed((colors) => ({
  page: { flex: 1, backgroundColor: colors.page },
  grouped: { backgroundColor: colors.groupedPage },
  fill: { flex: 1 },
  // In a tall window the buttons follow the content, rather than lying far below it.
  snug: { flexGrow: 0 },
  column: { width: '100%', maxWidth: size.readable, alignSelf: 'center' },
  content: { flexGrow: 1, gap: space.lg, padding: space.lg, paddingTop: space.sm },
  footer: { gap: space.md, paddingHorizontal: space.lg, paddingVertical: space.md },
}));
