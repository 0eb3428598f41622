import type { Album } from '@keepsake/core';
import type { Participant, Role } from '@keepsake/core/sharing/api';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { create } from 'zustand';
import {
  Button,
  ErrorBox,
  IconButton,
  Notice,
  SettingsGroup,
  SettingsRow,
  Sheet,
  Unread,
} from '..';
import { useSubmit } from '../../lib/account/use-submit';
import { askFirst } from '../../lib/sharing/ask-first';
import { useIsPartners, usePeople } from '../../lib/sharing/reads';
import { getClient } from '../../state/engine';
import { LinksRow } from '../links/LinksRow';
import { InviteForm } from './InviteForm';
import { RolePills } from './RolePills';
import { SafetyCode } from './SafetyCode';

/** The album whose sheet is open. It can be set before the album's page is. */
export const useShareSheet = create<{ albumId: string | null }>(() => ({ albumId: null }));

function PersonPage({
  album,
  person,
  onDone,
}: {
  album: Album;
  person: Participant;
  onDone(): void;
}): ReactElement {
  const { t } = useTranslation('sharing');
  const email = person.email!;
  const change = useSubmit((role: Role) => getClient().sharing.invite(album.id, email, role));
  const role = album.role === 'owner' && person.role !== 'owner' ? person.role : null;
  const revoke = (): void =>
    askFirst(
      {
        title: t('revoke.title', { email }),
        message: t('revoke.message'),
        confirmLabel: t('revoke.confirm'),
      },
      () => getClient().sharing.revoke(album.id, email).then(onDone),
    );
  return (
    <>
      {role && <RolePills value={role} onChange={change.submit} />}
      <ErrorBox error={change.error} />
      <SafetyCode email={email} />
      {role && <Button kind="danger" label={t('revoke.action')} onPress={revoke} />}
      <Button kind="link" label={t('share.allPeople')} onPress={onDone} />
    </>
  );
}

function AddPerson({ album }: { album: Album }): ReactElement {
  const { t } = useTranslation('sharing');
  const [role, setRole] = useState<Role>('viewer');
  return (
    <InviteForm
      label={t('share.email')}
      action={t('share.add')}
      onSubmit={(email) => getClient().sharing.invite(album.id, email, role)}
    >
      <RolePills value={role} onChange={setRole} />
    </InviteForm>
  );
}

function OpenSheet({ album, onClose }: { album: Album; onClose(): void }): ReactElement {
  const { t } = useTranslation('sharing');
  const navigation = useNavigation();
  const people = usePeople(album.id);
  const [chosen, choose] = useState<string | null>(null);
  const person = people.data?.find(({ email }) => chosen !== null && email === chosen);
  const isOwner = album.role === 'owner';
  const leaving = useIsPartners(album.id) ? 'partner.stop' : 'leave';
  const leave = (): void =>
    askFirst(
      {
        title: t(`${leaving}.title`, { name: album.name }),
        message: t(`${leaving}.message`),
        confirmLabel: t(`${leaving}.confirm`),
      },
      async () => {
        await getClient().sharing.leave(album.id);
        onClose();
        navigation.goBack();
      },
    );

  if (person)
    return (
      <Sheet visible title={person.email!} onClose={onClose}>
        <PersonPage album={album} person={person} onDone={() => choose(null)} />
      </Sheet>
    );
  return (
    <Sheet visible title={t(isOwner ? 'share.open' : 'share.openPeople')} onClose={onClose}>
      {isOwner && (
        <SettingsGroup>
          <LinksRow albumId={album.id} onDone={onClose} />
        </SettingsGroup>
      )}
      {isOwner && <AddPerson album={album} />}
      {!people.data && <Unread query={people} />}
      <SettingsGroup
        title={isOwner ? t('share.people') : undefined}
        note={isOwner ? t('share.note') : undefined}
      >
        {people.data?.map(({ email, role, state, hasSafetyCode }) => (
          <SettingsRow
            key={email}
            title={email ?? t('you')}
            description={
              state === 'invited'
                ? t('share.invited', { role: t(`roles.${role}`) })
                : t(`roles.${role}`)
            }
            problem={state === 'keys_changed' ? t('share.keysChanged') : undefined}
            onPress={email && (isOwner || hasSafetyCode) ? () => choose(email) : undefined}
          />
        ))}
      </SettingsGroup>
      {album.hasViewingLink && <Notice icon="link-outline" message={t('share.viewingLink')} />}
      {!isOwner && <Button kind="danger" label={t(`${leaving}.action`)} onPress={leave} />}
    </Sheet>
  );
}

export function ShareButton({ album }: { album: Album }): ReactElement {
  const { t } = useTranslation('sharing');
  const isOpen = useShareSheet(({ albumId }) => albumId === album.id);
  const isOwner = album.role === 'owner';
  const show = (albumId: string | null): void => useShareSheet.setState({ albumId });
  return (
    <>
      <IconButton
        icon={isOwner ? 'person-add-outline' : 'people-outline'}
        label={t(isOwner ? 'share.open' : 'share.openPeople')}
        onPress={() => show(album.id)}
      />
      {isOpen && <OpenSheet album={album} onClose={() => show(null)} />}
    </>
  );
}
