import { Platform } from 'react-native';
import { offerEvent } from './offerEvent';

jest.mock('../../../../node_modules/expo-calendar/src/legacy/ExpoCalendar', () => ({}));
const native = jest.requireMock('../../../../node_modules/expo-calendar/src/legacy/ExpoCalendar');
const event = {
  title: 'Passport expires',
  start: new Date('2027-03-01T09:00Z'),
  end: new Date('2027-03-01T09:30Z'),
};
const runs = (version) =>
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(Platform.OS === 'ios' ? version : 35);

beforeEach(() => {
  native.createEventInCalendarAsync = jest.fn(async () => ({ action: 'done' }));
  native.requestCalendarPermissionsAsync = jest.fn(async () => ({ granted: false }));
});

test('the form opens with no permission asked, and gets its times as the native side parses them', async () => {
  runs('17.0');
  await offerEvent(event);
  expect(native.requestCalendarPermissionsAsync).not.toHaveBeenCalled();
  expect(native.createEventInCalendarAsync.mock.lastCall[0]).toMatchObject({
    title: 'Passport expires',
    startDate: '2027-03-01T09:00:00.000Z',
  });
});

test('iOS 16 refusing, or a phone with no calendar, is explained', async () => {
  runs('16.7');
  native.createEventInCalendarAsync.mockRejectedValue(new Error('No Activity found to handle Intent'));
  await expect(offerEvent(event)).rejects.toThrow(
    Platform.OS === 'ios' ? 'calendarRefused' : 'calendarMissing',
  );
});
