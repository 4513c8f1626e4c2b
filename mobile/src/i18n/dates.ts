import { shiftDate, startOfDate } from '@meal-planner/kitchen';
import { getLocales } from 'expo-localization';
import { t } from './index.ts';

/** English words, in the order of the device's region. */
const LOCALE = ['en', getLocales()[0].regionCode].filter(Boolean).join('-');

function formatter(options: Intl.DateTimeFormatOptions) {
  // Made on each call: a kept Intl formatter would stay in the time zone that the phone has left.
  return (date: string) => startOfDate(date).toLocaleDateString(LOCALE, options);
}

export const formatWeekday = formatter({ weekday: 'long' });
export const formatShortWeekday = formatter({ weekday: 'short' });
export const formatDayOfMonth = formatter({ day: 'numeric' });
export const formatDate = formatter({ month: 'short', day: 'numeric' });
export const formatFullDate = formatter({ weekday: 'long', month: 'short', day: 'numeric' });

export const formatWeek = (weekStart: string) => `${formatDate(weekStart)} – ${formatDate(shiftDate(weekStart, 6))}`;

export function formatDay(date: string, today: string) {
  if (date === today) return t('dates.today');
  return date === shiftDate(today, -1) ? t('dates.yesterday') : formatFullDate(date);
}
