import { readBooking } from '@/libs/itinerary/booking/read-booking';
import { kindOf } from '@/libs/itinerary/kinds';

const read = (...lines: string[]) =>
  readBooking(lines.join('\n'), { startDate: '2027-05-20', endDate: '2027-05-26' }, 'en-GB');
const outline = (...lines: string[]) =>
  read(...lines).map((plan) => [plan.title, plan.dayDate, plan.startTime, plan.endTime].join(' '));

test('a Spanish and a German train ticket are one plan each', () => {
  expect(
    outline(
      'Renfe',
      'Localizador: 7HJK2L',
      'Salida 24/05/2027 09:30 MADRID-PUERTA DE ATOCHA',
      'Llegada 24/05/2027 12:15 BARCELONA-SANTS',
      'AVE 03093 Coche 5 Plaza 7A',
      'Cierre del acceso al tren 2 minutos antes',
    ),
  ).toEqual(['AVE 03093 MADRID-PUERTA DE ATOCHA → BARCELONA-SANTS 2027-05-24 09:30 12:15']);
  expect(
    outline(
      'Deutsche Bahn',
      'Auftragsnummer: 123456789012',
      'Hinfahrt am 24.05.2027',
      'Einstieg ab 08:10',
      'Berlin Hbf ab 08:30 Gleis 2',
      'München Hbf an 12:45',
      'ICE 1003 Wagen 7 Platz 45',
    ),
  ).toEqual(['ICE 1003 Berlin Hbf → München Hbf 2027-05-24 08:30 12:45']);
  expect(kindOf({ title: 'AVE 03093 Coche 5' })).toBe('train');
});

test.each([[[]], [['Return']]])('the way back is a plan of its own, under %j', (heading) => {
  expect(
    outline(
      'Your flight booking reference K2ABCDE',
      'Madrid to London Gatwick',
      'EZY8012',
      'Departs: Sun 23 May 2027 11:15',
      'Arrives: Sun 23 May 2027 12:40',
      'Bag drop closes 10:35',
      ...heading,
      'London Gatwick to Madrid',
      'EZY8017',
      'Departs: Wed 26 May 2027 17:00',
      'Arrives: Wed 26 May 2027 20:25',
    ),
  ).toEqual([
    'EZY8012 Madrid → London Gatwick 2027-05-23 11:15 12:40',
    'EZY8017 London Gatwick → Madrid 2027-05-26 17:00 20:25',
  ]);
});

test('a flight is numbered wherever its number stands, but not by its booking code', () => {
  expect(
    outline(
      'Reservation: KLM123',
      'To London (Stansted) FR5995',
      'Madrid - London (Stansted)',
      'Sun, 23 May 27',
      'Departure time - 06:30',
      'Arrival time - 08:05',
      '(MAD) - (STN)',
    ),
  ).toEqual(['FR5995 Madrid → London (Stansted) 2027-05-23 06:30 08:05']);
});

test('the sender names a booking, and an address needs no label', () => {
  expect(
    read(
      'Hertz: Your reservation is confirmed',
      'Pick-up: Mon 24 May 2027 at 10:00 Heathrow Airport',
      'Ford Focus or similar',
    ),
  ).toMatchObject([{ title: 'Hertz', location: 'Heathrow Airport' }]);
  expect(
    read(
      'Your table at The Anchor is confirmed',
      'Table for 2 on Monday, 24 May 2027 at 7:30 pm',
      '12 Upper Mill Lane, London WC2H 9FB',
    ),
  ).toMatchObject([{ title: 'The Anchor', location: '12 Upper Mill Lane, London WC2H 9FB' }]);
});

test.each(['Rückfahrt am 26.05.2027', '26.05.2027'])(
  'each train keeps the number under it (%s)',
  (heading) => {
    const out = [
      'Hinfahrt am 24.05.2027',
      'Berlin Hbf ab 08:30',
      'Ulm Hbf an 12:45',
      'ICE 1003 Wagen 7',
    ];
    const back = [heading, 'Ulm Hbf ab 15:00', 'Berlin Hbf an 19:30', 'ICE 1004 Wagen 3'];
    expect(outline('Auftragsnummer: 123456789012', ...out, ...back)).toEqual([
      'ICE 1003 Berlin Hbf → Ulm Hbf 2027-05-24 08:30 12:45',
      'ICE 1004 Ulm Hbf → Berlin Hbf 2027-05-26 15:00 19:30',
    ]);
  },
);
