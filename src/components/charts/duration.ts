import { t } from '@/i18n';

/** "48 min" or "5 h 48 min". */
export function formatDuration(minutes: number): string {
  const parts = { hours: Math.floor(minutes / 60), minutes: minutes % 60 };
  return t(minutes < 60 ? 'trends.minutes' : 'trends.hours', parts);
}
