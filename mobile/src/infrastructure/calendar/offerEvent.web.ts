import { ICalAlarmType, ICalCalendar } from 'ical-generator';
import { t } from '../localization/translate';
import { systemShareSheet } from '../shareSheet/systemShareSheet';
import type { CalendarEvent } from './CalendarEvent';

export function offerEvent({ title, start, end }: CalendarEvent): Promise<void> {
  const calendar = new ICalCalendar({
    prodId: { company: t('common.appName'), product: 'Reminder' },
    events: [{ summary: title, start, end, alarms: [{ type: ICalAlarmType.display, trigger: 0 }] }],
  });
  const bytes = new TextEncoder().encode(calendar.toString());
  return systemShareSheet.sendFile({ name: title, extension: 'ics', bytes });
}
