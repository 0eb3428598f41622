import { keepPreviousData, useMutation, useQuery } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { Button, SettingsRow, Sheet, Text, TextField } from '../../../components';
import { errorText } from '../../../i18n';
import { radius, space, themed } from '../../../theme';
import { usePathQuestion, type PathQuestion } from './choice';
import { desktopEngine } from './connection';

export function PathChooser(): ReactElement | null {
  const question = usePathQuestion();
  return question && <Chooser {...question} />;
}

function Chooser({ answer }: PathQuestion): ReactElement {
  const { t } = useTranslation(['web', 'common']);
  const styles = useStyles();
  const [path, setPath] = useState<string | null>(null);
  const [typed, setTyped] = useState<string | null>(null);
  const [newName, setNewName] = useState<string | null>(null);

  const list = async (at: string | null) => (await desktopEngine()).desktop.list(at);
  const listing = useQuery({
    queryKey: ['desktop-listing', path],
    queryFn: () => list(path),
    placeholderData: keepPreviousData,
    gcTime: 0,
    retry: false,
  });
  const isNaming = newName !== null;
  const shown = listing.data;
  const place = typed ?? (listing.isPlaceholderData ? path : shown?.path) ?? path ?? '';

  function go(to: string): void {
    setPath(to);
    setTyped(null);
    setNewName(null);
    choose.reset();
    make.reset();
  }
  // Listing it again checks a path that was typed and never opened.
  const choose = useMutation({
    mutationFn: () => list(place),
    onSuccess: (folder) => answer({ id: folder.path, name: folder.name }),
  });
  const make = useMutation({
    mutationFn: async () => (await desktopEngine()).desktop.makeFolder(place, newName ?? ''),
    onSuccess: (folder) => go(folder.path),
  });
  const error = choose.error ?? listing.error;

  return (
    <Sheet visible title={t('chooser.title')} onClose={() => answer(null)}>
      <TextField
        label={t('chooser.path')}
        value={place}
        error={error && errorText(error)}
        onChangeText={setTyped}
        onSubmitEditing={() => go(place)}
        autoCapitalize="none"
        autoCorrect={false}
      />
      <View style={styles.wrap}>
        {shown?.places.map((one) => (
          <Button key={one.path} kind="link" label={one.name} onPress={() => go(one.path)} />
        ))}
      </View>
      <ScrollView style={styles.list} contentContainerStyle={styles.rows}>
        {!!shown?.parent && (
          <SettingsRow icon="arrow-up" title={t('chooser.up')} onPress={() => go(shown.parent!)} />
        )}
        {shown?.folders.map(({ path, name }) => (
          <SettingsRow key={path} icon="folder-outline" title={name} onPress={() => go(path)} />
        ))}
      </ScrollView>
      {shown && (
        <Text variant="footnote" tone="secondary">
          {shown.cut ? t('chooser.cut') : t('chooser.holds', { count: shown.mediaCount })}
        </Text>
      )}
      {isNaming && (
        <TextField
          autoFocus
          label={t('chooser.newName')}
          value={newName}
          error={make.error && errorText(make.error)}
          onChangeText={setNewName}
          onSubmitEditing={() => make.mutate()}
        />
      )}
      <View style={styles.wrap}>
        <Button
          kind="secondary"
          label={t(isNaming ? 'common:cancel' : 'chooser.newFolder')}
          onPress={() => setNewName(isNaming ? null : '')}
        />
        {/* While a name is being typed, choosing would take the folder above the new one. */}
        <Button
          label={t(isNaming ? 'chooser.create' : 'chooser.choose')}
          onPress={() => (isNaming ? make : choose).mutate()}
          busy={choose.isPending || make.isPending}
          style={styles.main}
        />
      </View>
    </Sheet>
  );
}

const useStyles = themed((colors) => ({
  wrap: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
  list: {
    height: 230,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radius.lg,
    backgroundColor: colors.card,
  },
  // Tucks the first row's rule out of sight.
  rows: { marginTop: -1 },
  main: { flexGrow: 1 },
}));
