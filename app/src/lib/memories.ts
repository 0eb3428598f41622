import type { Memory } from '@keepsake/core';
import { useQuery } from '@tanstack/react-query';
import dayjs from 'dayjs';
import { useTranslation } from 'react-i18next';
import { getClient } from '../state/engine';

export type MemoryName = Omit<Memory, 'cover'>;

export function useMemories(enabled: boolean): Memory[] | undefined {
  return useQuery({
    queryKey: ['library', 'memories'],
    queryFn: () => getClient().memories.list(dayjs().format('YYYY-MM-DD')),
    enabled,
    // It may be another day by then.
    refetchOnWindowFocus: true,
  }).data;
}

export function useMemoryWords({ kind, from, to, yearsAgo }: MemoryName): {
  title: string;
  when: string;
  albumName: string;
} {
  const { t } = useTranslation('memories');
  const { data: place } = useQuery({
    queryKey: ['library', 'memory-place', from, to],
    queryFn: () => getClient().memories.place({ from, to }),
    enabled: kind === 'trip',
  });
  const [first, last] = [dayjs(from), dayjs(to)];
  const end = last.format(t('format.year'));
  const start = first.format(
    t(
      first.isSame(last, 'month')
        ? 'format.day'
        : first.isSame(last, 'year')
          ? 'format.month'
          : 'format.year',
    ),
  );
  const dates = from === to ? end : t('span', { start, end });
  const title = (kind === 'trip' && place) || t(`title.${kind}`);
  return {
    title,
    when: kind === 'onThisDay' ? t('yearsAgo', { count: yearsAgo ?? 1 }) : dates,
    albumName: kind === 'onThisDay' ? dates : t('named', { title, when: dates }),
  };
}
