import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { space, useColors } from '../theme';

/** Fills the room of content that is on its way, unless it is `inline`. */
export function Spinner({ inline }: { inline?: boolean }): ReactElement {
  const { t } = useTranslation();
  return (
    <ActivityIndicator
      aria-label={t('loading')}
      color={useColors().textFaint}
      style={!inline && styles.fill}
    />
  );
}

const styles = StyleSheet.create({ fill: { flexGrow: 1, padding: space.xl } });
