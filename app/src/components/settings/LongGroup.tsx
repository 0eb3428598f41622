import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SettingsGroup } from './SettingsGroup';
import { SettingsRow, type SettingsRowProps } from './SettingsRow';

const SHOWN_AT_FIRST = 8;
const GROWTH = 5;

interface Props<Entry> {
  title?: string;
  entries: Entry[];
  rowOf(entry: Entry): SettingsRowProps;
}

/** A group of any length, which shows its first rows until asked for more. Empty, it shows nothing. */
export function LongGroup<Entry>({ title, entries, rowOf }: Props<Entry>): ReactElement | null {
  const { t } = useTranslation();
  const [shown, setShown] = useState(SHOWN_AT_FIRST);
  if (entries.length === 0) return null;
  return (
    <SettingsGroup title={title}>
      {entries.slice(0, shown).map((entry, index) => (
        <SettingsRow key={index} {...rowOf(entry)} />
      ))}
      {entries.length > shown && (
        <SettingsRow
          title={t('showMore')}
          value={t('more', { count: entries.length - shown })}
          onPress={() => setShown(shown * GROWTH)}
        />
      )}
    </SettingsGroup>
  );
}
