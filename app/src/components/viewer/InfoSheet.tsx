import type { Item } from '@keepsake/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { usePlaceName } from '../../lib/search/place-name';
import { useAdder } from '../../lib/sharing/reads';
import { space } from '../../theme';
import { Icon } from '../Icon';
import { Sheet } from '../Sheet';
import { Text } from '../Text';
import { infoRows } from './info-rows';
import { StoredBytes } from './StoredBytes';

interface Props {
  item: Item;
  visible: boolean;
  onClose(): void;
}

export function InfoSheet({ item, visible, onClose }: Props): ReactElement {
  const { t } = useTranslation('viewer');
  const place = usePlaceName(item, visible);
  const adder = useAdder(item.id, visible);
  return (
    <Sheet visible={visible} title={t('info.title')} onClose={onClose}>
      {!!item.caption && <Text selectable>{item.caption}</Text>}
      {infoRows(t, item, place, adder).map(({ icon, label, value }, index) => (
        <View key={index} style={styles.row}>
          <Icon name={icon} tone="secondary" />
          <View style={styles.words}>
            <Text variant="footnote" tone="secondary">
              {label}
            </Text>
            <Text variant="callout" selectable>
              {value}
            </Text>
          </View>
        </View>
      ))}
      <StoredBytes key={item.id} itemId={item.id} />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  words: { flex: 1 },
});
