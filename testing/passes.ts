// Small wallet passes, written for the tests.
import { strToU8, zipSync, type Zippable } from 'fflate';

type Field = [key: string, label: string, value: string | number];

export const passFields = (...fields: Field[]): object[] =>
  fields.map(([key, label, value]) => ({ key, label, value }));

export const BOARDING_MESSAGE = 'M1MÜLLER/ANA          EK7Q2PX YYZLISTP 0258 154Y014C0031 100';

/** It boards on 3 June in Toronto, when it is 4 June at its issuer's. */
export const BOARDING_PASS = {
  formatVersion: 1,
  description: 'Boarding pass',
  organizationName: 'Example Air',
  relevantDate: '2027-06-04T00:20+01:00',
  webServiceURL: 'https://passes.example.org/',
  barcodes: [
    { format: 'PKBarcodeFormatAztec', message: BOARDING_MESSAGE, messageEncoding: 'iso-8859-1' },
  ],
  boardingPass: {
    transitType: 'PKTransitTypeAir',
    headerFields: passFields(['seat', 'Seat', '14C'], ['closes', 'Gate closes', '19:45']),
    primaryFields: passFields(['from', 'Toronto', 'YYZ'], ['to', 'Lisbon', 'LIS']),
    auxiliaryFields: passFields(['flight', 'Flight', 'TP258'], ['boarding', 'Boarding', '19:20']),
    backFields: passFields(['help', 'Help', '<a href="https://example.org/help">Write to us</a>']),
  },
};

export function passFile(pass: object, others: Zippable = {}): Uint8Array<ArrayBuffer> {
  return zipSync({ 'pass.json': strToU8(JSON.stringify(pass)), ...others });
}
