import { i18n } from '../i18n';

const UNITS = ['byte', 'kilobyte', 'megabyte', 'gigabyte', 'terabyte'] as const;

/** In powers of 1,024, as plans are counted: `4.8 MB`, `312 MB`, `10 GB`. */
export function formatBytes(bytes: number): string {
  let value = bytes;
  let unit = 0;
  while (Math.round(value) >= 1024 && unit < UNITS.length - 1) {
    value /= 1024;
    unit += 1;
  }
  return i18n.t(`size.${UNITS[unit]!}`, { value: Number(value.toFixed(value < 100 ? 1 : 0)) });
}

/** A video's length: `0:07`, `12:30`, `1:02:03`. */
export function formatClock(seconds: number): string {
  const whole = Math.round(seconds);
  const pad = (part: number): string => String(part).padStart(2, '0');
  const minutes = Math.floor(whole / 60) % 60;
  const lead = whole >= 3600 ? `${Math.floor(whole / 3600)}:${pad(minutes)}` : minutes;
  return `${lead}:${pad(whole % 60)}`;
}

/** A span in its largest sensible unit, as the key and count of a `duration` text. */
export function roughDuration(seconds: number): {
  unit: 'seconds' | 'minutes' | 'hours' | 'days';
  count: number;
} {
  if (seconds < 60) return { unit: 'seconds', count: Math.round(seconds) };
  if (seconds < 90 * 60) return { unit: 'minutes', count: Math.round(seconds / 60) };
  if (seconds < 36 * 3600) return { unit: 'hours', count: Math.round(seconds / 3600) };
  return { unit: 'days', count: Math.round(seconds / 86_400) };
}
