import type { Item } from '@keepsake/core';
import type { Adder } from '@keepsake/core/sharing/api';
import dayjs from 'dayjs';
import utc from 'dayjs/plugin/utc';
import type { TFunction } from 'i18next';
import { formatBytes, formatClock } from '../../lib/format';
import type { IconName } from '../Icon';

dayjs.extend(utc);

export interface InfoRow {
  icon: IconName;
  label: string;
  value: string;
}

const ROLES = ['original', 'motion', 'edit', 'sidecar'] as const;

/** As the clock read where it was taken, even an hour that this device's own zone skipped. */
export function formatWallClock(local: string, format: string): string {
  return dayjs.utc(local).format(format);
}

function location(
  t: TFunction<'viewer'>,
  { lat, lng }: Item,
  place?: string | null,
): string | null {
  if (lat === null || lng === null) return null;
  const degrees = (angle: number): { degrees: string } => ({ degrees: Math.abs(angle).toFixed(5) });
  const position = [
    t(lat < 0 ? 'info.south' : 'info.north', degrees(lat)),
    t(lng < 0 ? 'info.west' : 'info.east', degrees(lng)),
  ].join(', ');
  return place ? `${place}\n${position}` : position;
}

function sizes(t: TFunction<'viewer'>, item: Item): string {
  const { width, height, durationSeconds } = item;
  const megapixels = item.type === 'video' ? 0 : ((width ?? 0) * (height ?? 0)) / 1e6;
  return [
    formatBytes(item.sizeBytes),
    width && height && t('info.pixels', { width, height }),
    megapixels >= 1 && t('info.megapixels', { value: Number(megapixels.toFixed(1)) }),
    durationSeconds && formatClock(durationSeconds),
  ]
    .filter(Boolean)
    .join(' · ');
}

/** What is known of an item. What is not known has no row. */
export function infoRows(
  t: TFunction<'viewer'>,
  item: Item,
  place?: string | null,
  adder?: Adder | null,
): InfoRow[] {
  const addedBy = adder && (adder.kind === 'member' ? adder.email : t(`info.adder.${adder.kind}`));
  const date = formatWallClock(item.takenLocal, t('info.dateFormat'));
  const facts: [IconName, string, string | null | undefined][] = [
    ['person-outline', t('info.addedBy'), addedBy],
    [
      'calendar-outline',
      t('info.date'),
      item.utcOffset ? t('info.zoned', { date, offset: item.utcOffset }) : date,
    ],
    ['location-outline', t('info.location'), location(t, item, place)],
    ['camera-outline', t('info.camera'), item.camera],
    ['resize-outline', t('info.size'), sizes(t, item)],
    ['albums-outline', t('info.albums'), item.albums.join(', ')],
  ];
  const files = item.files.map(({ name, role, sizeBytes }): InfoRow => ({
    icon: 'document-outline',
    label: t(`info.role.${ROLES.find((known) => known === role) ?? 'other'}`),
    value: item.files.length > 1 ? `${name} · ${formatBytes(sizeBytes)}` : name,
  }));
  return [
    ...facts.flatMap(([icon, label, value]) => (value ? { icon, label, value } : [])),
    ...files,
  ];
}
