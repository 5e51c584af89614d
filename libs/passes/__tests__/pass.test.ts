import fc from 'fast-check';

import { parsePass, readTranslations, type Pass } from '@/libs/passes/pass';
import { planOfPass, type PassPlan } from '@/libs/passes/pass-plan';
import { itemRecord } from '@/libs/records/item';
import { BOARDING_PASS, passFields } from '@/testing/passes';

const read = (pass: object): Pass => parsePass(JSON.stringify(pass)) as Pass;
const planOf = (pass: object): PassPlan => planOfPass(read(pass), '2027-05-22');
const flightWith = (auxiliaryFields: object[], relevantDate?: string): object => ({
  relevantDate,
  boardingPass: { ...BOARDING_PASS.boardingPass, auxiliaryFields },
});

test('a boarding pass gives the day and time at the gate, not those at its issuer', () => {
  expect(planOf(BOARDING_PASS)).toEqual({
    title: 'TP258 YYZ → LIS',
    kind: 'flight',
    dayDate: '2027-06-03',
    startTime: '19:20',
    endTime: null,
    location: null,
    bookingCode: 'K7Q2PX',
  });
});

test.each([
  ['03JUN27', undefined, '2027-06-03'],
  ['Thu, June 3, 2027', undefined, '2027-06-03'],
  ['03.06.27', undefined, '2027-06-03'],
  ['03/06/2027', undefined, null],
  ['3 Jun 2027', undefined, '2027-06-03'],
  ['03JUN', '2027-06-04T00:20+01:00', '2027-06-03'],
  ['06/03/2027', '2027-06-04T00:20+01:00', '2027-06-03'],
])('the printed date %s comes first', (printed, relevantDate, dayDate) => {
  expect(planOf(flightWith(passFields(['date', 'Date', printed]), relevantDate))).toMatchObject({
    dayDate,
    startTime: null,
  });
});

test('departure comes before boarding, and an arrival on the same day ends the plan', () => {
  const times = passFields(
    ['b', 'Boarding', '1:10 PM'],
    ['d', 'Departs', '1:40 PM'],
    ['a', 'Arrives', '4:05 PM'],
  );
  expect(planOf(flightWith(times))).toMatchObject({ startTime: '13:40', endTime: '16:05' });
});

test('a time in UTC is not taken for a local one', () => {
  const event = (relevantDate: string): object => ({
    description: 'Fado',
    eventTicket: {},
    relevantDate,
  });
  expect(planOf(event('2027-06-03T21:00+01:00')).startTime).toBe('21:00');
  expect(planOf(event('2027-06-03T20:00Z'))).toMatchObject({
    dayDate: '2027-06-03',
    startTime: null,
  });
});

test('labels are translated, markup becomes text, and a trailing comma is forgiven', () => {
  const json = JSON.stringify(BOARDING_PASS).replace(/}$/, ',}');
  const pass = parsePass(json, readTranslations('/* Labels */\n"Seat" = "Pl\\U00e4tz \\"A\\"";'));
  expect(pass?.front[0]).toMatchObject({ label: 'Plätz "A"', value: '14C' });
  expect(pass?.back[0]?.value).toBe('Write to us (https://example.org/help)');
});

test('whatever a pass holds, its plan has values that a plan can have', () => {
  const value = fc.oneof(
    fc.jsonValue({ maxDepth: 1 }),
    fc.constantFrom(
      '2027-02-30T10:00Z',
      '2027-06-03T10:00+99',
      '25:61',
      '9:05',
      '31FEB27',
      'x'.repeat(900),
    ),
  );
  const fields = fc.array(
    fc.record({ key: fc.constantFrom('dep', 'arrive', 'pnr', 'venue'), label: value, value }),
  );
  const body = fc.record({
    transitType: value,
    primaryFields: fields,
    headerFields: fc.oneof(fields, value),
  });
  const passes = fc.record({
    description: value,
    relevantDate: value,
    barcodes: value,
    boardingPass: body,
  });
  fc.assert(
    fc.property(passes, (pass) => {
      const { title, ...plan } = planOf(pass);
      for (const [field, given] of Object.entries({ ...plan, title: title || 'Untitled' })) {
        expect(itemRecord.shape[field as keyof PassPlan].safeParse(given).error).toBeUndefined();
      }
    }),
    { seed: 1, numRuns: 150 },
  );
});
