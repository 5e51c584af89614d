import fc from 'fast-check';

import { reminderWords } from '@/components/reminders/reminder-words';
import { readTime, timeLabel } from '@/libs/days/times';
import { readBooking } from '@/libs/itinerary/booking/read-booking';
import { kindOf } from '@/libs/itinerary/kinds';
import { inOtherHalf } from '@/libs/itinerary/paste/corrections';
import { LANGUAGES, setAppLanguage } from '@/libs/language';
import { itemRules } from '@/libs/records/item';
import { DEFAULT_REMINDER_TIMES } from '@/libs/records/reminders';
import { MAX_REMINDERS, upcomingReminders } from '@/libs/reminders/schedule';

import { forAll } from '@/testing/properties';

afterEach(() => setAppLanguage('en'));

test.each([
  ['flight', ['NH 204', 'Rückflug', 'Vol pour Nice', 'Vuelo a Lima', 'Voo para Faro', '飛行機']],
  ['train', ['Train to the hotel', 'Nachtzug', 'ICE 507', 'Tren', 'Comboio', '新幹線で京都へ']],
  ['stay', ['Ibis close to Atocha', 'Ferienwohnung', 'Hôtel du Nord', 'Pousada', 'ホテルに宿泊']],
  ['meal', ['Dinner at the hotel', 'Frühstück', 'Dîner', 'Cena', 'Almoço', 'ホテルで夕食']],
  ['pass', ['JR rail pass', 'Tageskarte', 'Abono', 'JRパス']],
  ['activity', ['Bus tour', 'Ausflug', 'Hôtel de Ville', 'Khyber Pass trek']],
  ['other', ['Ice cream', 'Villa Borghese', 'パスタ']],
])('titles suggest the kind %s', (kind, titles) => {
  expect(titles.map((title) => kindOf({ title }))).toEqual(titles.map(() => kind));
});

test('a chosen kind wins over the title', () => {
  expect(kindOf({ title: 'Night train', kind: 'stay' })).toBe('stay');
});

test('a 12-hour time is written in the app’s language, and reads back', () => {
  const labels = LANGUAGES.map((language) => {
    setAppLanguage(language);
    for (const time of ['00:05', '09:30', '12:00', '23:59']) {
      expect(readTime(timeLabel(time, false), false)).toEqual({ time });
    }
    return timeLabel('14:30', false);
  });
  expect(labels).toEqual(expect.arrayContaining(['2:30 PM', '2:30 p. m.', '午後2:30']));
});

test('a guessed time can be moved to the other half of the day', () => {
  const plan = { dayDate: '2027-03-02', startTime: '10:00', endTime: '13:00', guess: 'morning' };
  expect(inOtherHalf(plan)).toMatchObject({
    startTime: '22:00',
    endTime: '01:00',
    endDay: '2027-03-03',
  });
});

test('whatever is read as a booking is a valid plan, with the whole text as its note', () => {
  const trip = { startDate: '2027-03-01', endDate: '2027-03-21' };
  const part = fc.constantFrom(
    ...['Check-in', 'Check-out', 'Depart', 'Arrive', 'Flight NH 204', 'Hotel', 'Pick-up', 'Return'],
    ...['15 March', '03/04/2027', 'Mar 9', '11:30', '08:10 +1', '7 pm', '3 nights', '\n', '\n'],
  );
  forAll([fc.array(part, { maxLength: 14 })], (parts) => {
    const text = `Booking confirmed\nBooking code: AB12CD\n${parts.join(' ')}`.trim();
    const [plan] = readBooking(text, trip, 'en-GB');
    if (!plan) return;
    expect(plan).toMatchObject({ note: text, bookingCode: 'AB12CD' });
    expect(itemRules.safeParse({ ...plan, title: 'Plan' }).error).toBeUndefined();
  });
});

test('plans remind in their kind’s words, and share the limit with the other reminders', () => {
  const trip = { id: 't', title: 'Japan', startDate: '2027-03-02', endDate: '2027-05-30' };
  const flight = { id: 'f', tripId: 't', title: 'Flight home', dayDate: '2027-03-02' };
  const reminders = upcomingReminders({
    words: reminderWords(),
    trips: [{ ...trip, destinations: [], items: [], nightlyReminder: true }],
    plans: [{ ...flight, startTime: '01:00', location: 'Haneda', remindBefore: 360 }],
    times: DEFAULT_REMINDER_TIMES,
    now: new Date('2027-03-01T00:00:00Z'),
    zone: 'Asia/Tokyo',
    uses24Hours: true,
  });
  expect(reminders).toHaveLength(MAX_REMINDERS);
  expect(reminders[0]).toMatchObject({
    itemId: 'f',
    fireAt: Date.parse('2027-03-01T19:00:00+09:00'),
    body: 'Tomorrow · Departs 01:00 · Haneda',
  });
});
