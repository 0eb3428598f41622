import type { BackupStatus } from '@keepsake/core';
import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';
import { i18n } from '../../i18n';

const ID = 'stale-backup';
const HOUR_MS = 60 * 60 * 1000;
const DAY_MS = 24 * HOUR_MS;
const STALE_MS = 3 * DAY_MS;

/**
 * When to remind, or null for never. Once a backup is stale, the reminder moves on by whole days, so
 * it comes at most daily.
 */
export function reminderTime(status: BackupStatus, now: number): number | null {
  const { phase, lastCompleteAt } = status;
  if (phase.name === 'off' || (phase.name === 'waiting' && phase.reason === 'paused')) return null;
  // A first backup has no last time, and is stale once the app has been left alone for as long.
  const due = Math.ceil(((lastCompleteAt ?? now) + STALE_MS) / HOUR_MS) * HOUR_MS;
  return due > now ? due : due + (Math.floor((now - due) / DAY_MS) + 1) * DAY_MS;
}

/** Android 13 shows its permission prompt only once a channel exists. */
export async function ensureChannel(): Promise<void> {
  if (Platform.OS !== 'android') return;
  await Notifications.setNotificationChannelAsync(ID, {
    name: i18n.t('phone:reminder.channel'),
    importance: Notifications.AndroidImportance.DEFAULT,
  });
}

/** Scheduled ahead and pushed back by each backup, since it must come when nothing of ours runs. */
export async function setReminder(time: number | null): Promise<void> {
  if (time === null) return Notifications.cancelScheduledNotificationAsync(ID);
  await ensureChannel();
  await Notifications.scheduleNotificationAsync({
    identifier: ID,
    content: { title: i18n.t('phone:reminder.title'), body: i18n.t('phone:reminder.body') },
    trigger: { type: Notifications.SchedulableTriggerInputTypes.DATE, date: time, channelId: ID },
  });
}
