import type { Album } from '@keepsake/core';
import { useIsFocused, useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import {
  Button,
  EmptyState,
  Header,
  Icon,
  IconButton,
  Pills,
  Sheet,
  Text,
  Touchable,
  Unread,
  type IconName,
} from '../../components';
import { AlbumList } from '../../components/albums/AlbumList';
import { NameForm } from '../../components/albums/NameForm';
import { Invitations } from '../../components/sharing/Invitations';
import { useAlbums } from '../../lib/albums/reads';
import { useUnanswered } from '../../lib/sharing/reads';
import { getClient } from '../../state/engine';
import { radius, size, space, themed } from '../../theme';

const FILTERS = ['mine', 'shared', 'received'] as const;
type Filter = (typeof FILTERS)[number];

/** An album that the user shares is still theirs, so it is under both Mine and Shared. */
const listed: Record<Filter, Album['access'][]> = {
  mine: ['private', 'shared'],
  shared: ['shared'],
  received: ['received'],
};

/** Someone who came because of an invitation should not be met by "No albums yet". */
function firstFilter(albums: Album[], unanswered: number): Filter | null {
  if (unanswered > 0) return 'received';
  if (albums.length === 0) return null;
  return albums.some(({ role }) => role === 'owner') ? 'mine' : 'received';
}

function Shortcut(props: { icon: IconName; label: string; onPress(): void }): ReactElement {
  const styles = useStyles();
  return (
    <Touchable aria-label={props.label} onPress={props.onPress} style={styles.shortcut}>
      <Icon name={props.icon} size={24} tone="secondary" />
      <Text variant="footnote" bold center>
        {props.label}
      </Text>
    </Touchable>
  );
}

function Shortcuts(): ReactElement {
  const { t } = useTranslation(['albums', 'lock']);
  const styles = useStyles();
  const { navigate } = useNavigation();
  return (
    <View style={styles.shortcuts}>
      <Shortcut
        icon="heart-outline"
        label={t('favourites.title')}
        onPress={() => navigate('Favourites')}
      />
      <Shortcut
        icon="eye-off-outline"
        label={t('lock:vault.title')}
        onPress={() => navigate('Vault')}
      />
      <Shortcut icon="trash-outline" label={t('trash.title')} onPress={() => navigate('Trash')} />
    </View>
  );
}

export default function AlbumsScreen(): ReactElement {
  const { t } = useTranslation('albums');
  const styles = useStyles();
  const navigation = useNavigation();
  const albums = useAlbums();
  const unanswered = useUnanswered();
  const [chosen, setFilter] = useState<Filter | null>(null);
  const first = albums.data && firstFilter(albums.data, unanswered);
  if (chosen === null && first) setFilter(first);
  const filter = chosen ?? 'mine';
  const [creating, setCreating] = useState(false);
  // A browser takes a covered screen out of the layout, where FlashList would measure rows as empty.
  const laidOut = useIsFocused() || Platform.OS !== 'web';
  const open = (albumId: string): void => navigation.navigate('Album', { albumId });

  async function create(name: string): Promise<void> {
    const id = await getClient().albums.create(name);
    setCreating(false);
    setFilter('mine');
    open(id);
  }

  const header = (
    <>
      <Shortcuts />
      <Pills<Filter>
        label={t('filter.label')}
        options={FILTERS.map((value) => ({
          value,
          label:
            value === 'received' && unanswered > 0
              ? t('filter.waiting', { count: unanswered })
              : t(`filter.${value}`),
        }))}
        value={filter}
        onChange={setFilter}
      />
      {filter === 'received' && <Invitations />}
    </>
  );
  const empty = albums.data ? (
    <EmptyState
      icon={filter === 'mine' ? 'albums-outline' : 'people-outline'}
      title={t(`none.${filter}.title`)}
      message={t(`none.${filter}.message`)}
    >
      {filter === 'mine' && <Button label={t('createFirst')} onPress={() => setCreating(true)} />}
    </EmptyState>
  ) : (
    <Unread query={albums} />
  );

  return (
    <SafeAreaView role="main" edges={['top', 'right']} style={styles.page}>
      <Header
        title={t('title')}
        actions={<IconButton icon="add" label={t('create')} onPress={() => setCreating(true)} />}
      />
      {laidOut && (
        <AlbumList
          albums={albums.data?.filter(({ access }) => listed[filter].includes(access)) ?? []}
          header={header}
          empty={empty}
          onChoose={({ id }) => open(id)}
        />
      )}
      <Sheet visible={creating} title={t('new')} onClose={() => setCreating(false)}>
        <NameForm action={t('createAction')} onSubmit={create} />
      </Sheet>
    </SafeAreaView>
  );
}

const useStyles = themed((colors) => ({
  page: { flex: 1, backgroundColor: colors.page },
  shortcuts: { maxWidth: size.readable, flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  shortcut: {
    flexGrow: 1,
    minWidth: '30%',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.sm,
    paddingVertical: space.md,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radius.lg,
    backgroundColor: colors.card,
  },
}));
