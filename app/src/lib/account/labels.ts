import dayjs from 'dayjs';
import { i18n } from '../../i18n';

export function timeLabel(instant: number): string {
  return dayjs(instant).format(i18n.t('instantFormat'));
}

export function hostOf(serverUrl: string): string {
  return new URL(serverUrl).host;
}
