import type { BackupFolder, BackupSettings } from '@keepsake/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  Screen,
  SettingsGroup,
  SettingsRow,
  SwitchRow,
  Unread,
  toast,
  toastError,
} from '../../components';
import { AccessRequest } from '../../components/backup/AccessRequest';
import { AttentionBanner } from '../../components/backup/AttentionBanner';
import { LimitedAccessNotice } from '../../components/backup/LimitedAccessNotice';
import { useAccess, useBackupSettings, useFolders, useSetUpChange } from '../../lib/backup/reads';
import { useBackUpOnce } from '../../lib/backup/use-back-up-once';
import type { ScreenProps } from '../../navigation/types';
import { seesMobileData } from '../../platform/mobile-data';
import { canPick, pickFolder } from '../../platform/picker';
import { allowReminders } from '../../platform/reminder';
import { getClient } from '../../state/engine';

type Choice = Pick<BackupFolder, 'id' | 'name' | 'enabled'>;

async function saveChoice({ id, name, enabled }: Choice): Promise<void> {
  await getClient().backup.chooseFolder({ id, name }, enabled);
  // The system asks once at most, and backup does not depend on the answer.
  if (enabled) allowReminders().catch(() => undefined);
}

function FolderRow({ folder }: { folder: BackupFolder }): ReactElement {
  const { t } = useTranslation('backup');
  const { change, saving } = useSetUpChange(saveChoice);
  return (
    <SwitchRow
      icon={folder.suggested ? 'camera-outline' : 'folder-outline'}
      title={folder.name}
      description={
        folder.count === undefined ? undefined : t('folders.count', { count: folder.count })
      }
      problem={folder.enabled && !folder.available ? t('folders.unavailable') : undefined}
      value={(saving ?? folder).enabled}
      onChange={(enabled) => change({ ...folder, enabled })}
    />
  );
}

function Options(): ReactElement | null {
  const { t } = useTranslation('backup');
  const { data } = useBackupSettings();
  const { change, saving } = useSetUpChange((part: Partial<BackupSettings>) =>
    getClient().backup.changeSettings(part),
  );
  if (!data) return null;
  const shown = { ...data, ...saving };
  return (
    <SettingsGroup title={t('folders.options')}>
      <SwitchRow
        icon="videocam-outline"
        title={t('folders.videos')}
        value={shown.videos}
        onChange={(videos) => change({ videos })}
      />
      {seesMobileData && (
        <SwitchRow
          icon="wifi-outline"
          title={t('folders.wifiOnly')}
          description={t('folders.wifiOnlyDescription')}
          value={shown.wifiOnly}
          onChange={(wifiOnly) => change({ wifiOnly })}
        />
      )}
    </SettingsGroup>
  );
}

function FolderChoice({ limited, onDone }: { limited: boolean; onDone(): void }): ReactElement {
  const { t } = useTranslation(['backup', 'common']);
  const folders = useFolders();
  const choice = useSetUpChange(saveChoice);
  const backUpOnce = useBackUpOnce();

  async function addFolder(): Promise<void> {
    const picked = await pickFolder();
    if (!picked) return;
    const { id, name } = picked;
    if (picked.canWatch) return choice.change({ id, name, enabled: true });
    toast(t('folders.once'));
    await backUpOnce(picked);
  }

  const anyChosen = folders.data?.some((folder) => folder.enabled);
  const offered = !anyChosen && folders.data?.find((folder) => folder.suggested);
  const footer = (
    <>
      {canPick && (
        <Button
          kind={anyChosen ? 'secondary' : 'primary'}
          icon="add"
          label={t('folders.add')}
          onPress={() => void addFolder().catch(toastError)}
        />
      )}
      {offered && (
        <Button
          label={t('folders.start', { name: offered.name })}
          busy={!!choice.saving}
          onPress={() => choice.change({ ...offered, enabled: true })}
        />
      )}
      {anyChosen && <Button label={t('common:done')} onPress={onDone} />}
    </>
  );

  return (
    <Screen grouped title={t('folders.title')} footer={footer}>
      {limited && <LimitedAccessNotice />}
      <AttentionBanner only={['reconnect', 'logIn']} />
      {/* Above the folders, of which a phone can have hundreds, and before anything is sent. */}
      <Options />
      {folders.data ? (
        <SettingsGroup
          title={t('folders.group')}
          note={t(canPick ? 'folders.notePicked' : 'folders.note')}
        >
          {folders.data.map((folder) => (
            <FolderRow key={folder.id} folder={folder} />
          ))}
          {folders.data.length === 0 && (
            <SettingsRow
              icon="folder-open-outline"
              title={t('folders.none')}
              description={t(canPick ? 'folders.nonePicked' : 'folders.noneOnDevice')}
            />
          )}
        </SettingsGroup>
      ) : (
        <Unread query={folders} />
      )}
    </Screen>
  );
}

/** Asks for access first where that is missing, so that every way in leads through the request. */
export default function BackupFoldersScreen({
  navigation,
}: ScreenProps<'BackupFolders'>): ReactElement {
  const { t } = useTranslation('backup');
  const query = useAccess();
  const access = query.data;
  const leave = (): void => navigation.goBack();
  if (!access)
    return (
      <Screen grouped title={t('folders.title')}>
        <Unread query={query} />
      </Screen>
    );
  if (access === 'granted' || access === 'limited')
    return <FolderChoice limited={access === 'limited'} onDone={leave} />;
  return <AccessRequest access={access} onDecline={leave} />;
}
