import type { Person } from '@keepsake/core/people/api';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { EmptyState, Screen, Text, Unread, confirm, toastError } from '../../components';
import { FaceCrop } from '../../components/search/FaceCrop';
import { FaceGrid } from '../../components/search/FaceGrid';
import { PersonCard } from '../../components/search/PersonCard';
import { usePeople } from '../../lib/search/reads';
import type { ScreenProps } from '../../navigation/types';
import { getClient } from '../../state/engine';
import { space } from '../../theme';

export function MergePeopleScreen({ navigation, route }: ScreenProps<'MergePeople'>): ReactElement {
  const { t } = useTranslation('search');
  const { personId } = route.params;
  const people = usePeople();
  const subject = people.data?.find(({ id }) => id === personId);
  const others = people.data?.filter(({ id }) => id !== personId);

  async function merge(other: Person): Promise<void> {
    const agreed = await confirm({
      title: other.name
        ? t('person.mergeWith', { name: other.name })
        : t('person.mergeWithUnnamed'),
      message: t('person.mergeMessage'),
      confirmLabel: t('person.mergeConfirm'),
    });
    if (!agreed) return;
    await getClient().people.merge(personId, other.id);
    navigation.popTo('Person', { personId });
  }

  return (
    <Screen title={t('person.mergeTitle')} scroll={false}>
      {subject && (
        <View style={styles.subject}>
          <FaceCrop face={subject.cover} />
          <Text variant="callout" tone="secondary" numberOfLines={4} style={styles.hint}>
            {t('person.mergeHint', { name: subject.name ?? t('person.thisPerson') })}
          </Text>
        </View>
      )}
      {!others && <Unread query={people} />}
      {others?.length === 0 && <EmptyState icon="people-outline" title={t('person.nobodyElse')} />}
      {!!others?.length && (
        <FaceGrid
          entries={others}
          draw={(person) => (
            <PersonCard person={person} onPress={() => void merge(person).catch(toastError)} />
          )}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  subject: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.xl,
    paddingVertical: space.sm,
  },
  hint: { flex: 1 },
});
