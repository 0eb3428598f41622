import { useQuery } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { IconButton, TextField, toastError } from '..';
import { errorText } from '../../i18n';
import { useSubmit } from '../../lib/account/use-submit';
import { getClient, useEngineEvent } from '../../state/engine';
import { size, space } from '../../theme';

interface Props {
  itemId: string;
  albumId: string | null;
}

/** Each keystroke is saved as the item's draft, since the app can end at any moment. */
export function CommentInput({ itemId, albumId }: Props): ReactElement | null {
  const { t } = useTranslation('sharing');
  const draft = useQuery({
    queryKey: ['draft', itemId],
    queryFn: () => getClient().comments.draft(itemId),
    gcTime: 0,
  });
  const [typed, setTyped] = useState<string | null>(null);
  const text = typed ?? draft.data ?? '';
  const { submit, busy, error, reset } = useSubmit(async () => {
    await getClient().comments.add(itemId, albumId, text);
    setTyped((now) => (now === null || now === text ? '' : now));
  });
  // A comment that the server refuses joins the draft, which holds whatever was typed since.
  useEngineEvent('actionRefused', ({ kind }) => {
    if (kind === 'addComment') void draft.refetch().then(() => setTyped(null));
  });
  if (draft.isPending) return null;

  function change(next: string): void {
    setTyped(next);
    reset();
    getClient().comments.saveDraft(itemId, next).catch(toastError);
  }

  return (
    <View style={styles.row}>
      <View style={styles.field}>
        <TextField
          multiline
          label={t('comments.input')}
          value={text}
          error={error ? errorText(error) : null}
          style={styles.input}
          onChangeText={change}
        />
      </View>
      <IconButton
        icon="arrow-up"
        label={t('comments.send')}
        disabled={busy || text.trim() === ''}
        onPress={submit}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-end', gap: space.sm },
  field: { flex: 1 },
  input: { minHeight: size.touch, maxHeight: 120 },
});
