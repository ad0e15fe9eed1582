import { createEventInCalendarAsync, requestCalendarPermissionsAsync } from 'expo-calendar/legacy';
import { Platform } from 'react-native';
import { AppError } from '../errors/AppError';
import type { CalendarEvent } from './CalendarEvent';

/** Opens the system's own form with the event filled in. Only the legacy API can do that without a permission. */
export async function offerEvent({ title, start, end }: CalendarEvent): Promise<void> {
  const mustAsk = Platform.OS === 'ios' && parseInt(Platform.Version, 10) < 17;
  if (mustAsk && !(await requestCalendarPermissionsAsync()).granted) throw new AppError('calendarRefused');
  // Android's form takes no alarm, and sets the calendar's usual one.
  await createEventInCalendarAsync({
    title,
    startDate: start,
    endDate: end,
    alarms: [{ relativeOffset: 0 }],
  }).catch((cause: unknown) => {
    throw new AppError('calendarMissing', {}, { cause });
  });
}
