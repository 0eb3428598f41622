import type { Face } from '@keepsake/core/people/api';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, IconButton, Screen, Sheet, Touchable, Unread } from '../../components';
import { NameForm } from '../../components/albums/NameForm';
import { FaceCrop } from '../../components/search/FaceCrop';
import { FaceGrid } from '../../components/search/FaceGrid';
import { useOpenAmong } from '../../lib/search/open-among';
import { useFaces, usePeople } from '../../lib/search/reads';
import { askFirst } from '../../lib/sharing/ask-first';
import type { ScreenProps } from '../../navigation/types';
import { getClient } from '../../state/engine';

export function PersonScreen({ navigation, route }: ScreenProps<'Person'>): ReactElement {
  const { t } = useTranslation('search');
  const { personId } = route.params;
  const name = usePeople().data?.find(({ id }) => id === personId)?.name;
  const faces = useFaces(personId);
  const openAmong = useOpenAmong();
  const [naming, setNaming] = useState(false);
  const shown = faces.data ?? [];

  const remove = (face: Face): void =>
    askFirst(
      {
        title: t('person.removeTitle'),
        message: t('person.removeMessage'),
        confirmLabel: t('person.removeConfirm'),
      },
      () => getClient().people.removeFace(face.id),
    );

  async function rename(typed: string): Promise<void> {
    await getClient().people.rename(personId, typed);
    setNaming(false);
  }

  function draw(face: Face, index: number): ReactElement {
    const number = index + 1;
    const open = (): void =>
      openAmong({ name: 'items', ids: shown.map(({ itemId }) => itemId) }, face.itemId);
    return (
      <>
        <Touchable aria-label={t('person.open', { number })} onPress={open}>
          <FaceCrop face={face} />
        </Touchable>
        <IconButton
          kind="bare"
          icon="remove-circle-outline"
          label={t('person.remove', { number })}
          onPress={() => remove(face)}
        />
      </>
    );
  }

  const footer = (
    <>
      <Button label={t(name ? 'person.rename' : 'person.name')} onPress={() => setNaming(true)} />
      <Button
        kind="secondary"
        label={t('person.merge')}
        onPress={() => navigation.navigate('MergePeople', { personId })}
      />
    </>
  );
  return (
    <Screen
      title={name ?? t('people.unnamed')}
      pageTitle={t('people.title')}
      scroll={false}
      footer={shown.length > 0 && footer}
    >
      {!faces.data && <Unread query={faces} />}
      {faces.data?.length === 0 && <EmptyState icon="person-outline" title={t('person.gone')} />}
      {shown.length > 0 && <FaceGrid entries={shown} draw={draw} />}
      <Sheet visible={naming} title={t('person.name')} onClose={() => setNaming(false)}>
        <NameForm
          label={t('person.nameField')}
          name={name ?? ''}
          action={t('person.save')}
          onSubmit={rename}
        />
      </Sheet>
    </Screen>
  );
}
