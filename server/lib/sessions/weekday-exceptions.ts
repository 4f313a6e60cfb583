import xor from 'lodash/xor.js';
import { addDays, getWeekday } from '@shared/camp-time';
import type { sessions } from '@shared/tables/sessions';

type Schedule = Pick<
  typeof sessions.$inferSelect,
  'startDate' | 'endDate' | 'weekdays' | 'weekdayExceptions'
>;

/** The exceptions that keep each day before `today` open or closed, as it was, under `newWeekdays`. */
export function buildWeekdayExceptions(
  stored: Schedule,
  newWeekdays: number[],
  today: string,
): string[] {
  const changedWeekdays = xor(stored.weekdays, newWeekdays);
  const affectedDays: string[] = [];
  for (let day = stored.startDate; day < today && day <= stored.endDate; day = addDays(day, 1)) {
    if (changedWeekdays.includes(getWeekday(day))) affectedDays.push(day);
  }
  // A second change of a weekday cancels the exceptions of the first.
  return xor(stored.weekdayExceptions, affectedDays);
}
