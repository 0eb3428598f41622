import type { Person } from '@keepsake/core/people/api';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { radius, space } from '../../theme';
import { Text } from '../Text';
import { Touchable } from '../Touchable';
import { FACE_SIZE, FaceCrop } from './FaceCrop';

export function PersonCard({ person, onPress }: { person: Person; onPress(): void }): ReactElement {
  const { t } = useTranslation('search');
  const photos = t('people.count', { count: person.count });
  return (
    <Touchable
      aria-label={t('people.card', { name: person.name ?? t('people.unnamed'), photos })}
      onPress={onPress}
      style={styles.card}
    >
      <FaceCrop face={person.cover} />
      {!!person.name && (
        <Text
          variant="footnote"
          bold
          center
          numberOfLines={2}
          maxFontSizeMultiplier={1.3}
          style={styles.name}
        >
          {person.name}
        </Text>
      )}
      <Text variant="caption" tone="secondary" center>
        {photos}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  card: {
    width: FACE_SIZE + space.lg,
    alignItems: 'center',
    gap: space.xs,
    paddingVertical: space.xs,
    borderRadius: radius.lg,
  },
  name: { maxWidth: '100%' },
});
