import { treatmentOf } from '@/libs/attachments/picture';

/** Exif with one tag, in the directory that `pointer` leads to. */
const exif = (pointer: string, tag: string): string =>
  `4d4d002a00000008 0001 ${pointer}0004000000010000001a 00000000 0001 ${tag}000500000001 0000002c 00000000 0000000100000001`;
const EXPOSURE = exif('8769', '829a');
const LATITUDE = exif('8825', '0002');
const DESTINATION_LONGITUDE = exif('8825', '0016');
const GPS_VERSION = exif('8825', '0000');

const bytesOf = (hex: string): Uint8Array<ArrayBuffer> =>
  new Uint8Array(Buffer.from(hex.replace(/ /g, ''), 'hex'));
const jpeg = (tags?: string): string =>
  `ffd8 ${tags ? `ffe1003c457869660000 ${tags}` : ''} ffc0000b080010001001011100 ffd9`;
const png = (tags?: string): string =>
  `89504e470d0a1a0a 0000000d49484452 00000010000000100802000000 00000000 ${tags ? `0000003465584966 ${tags} 00000000` : ''} 0000000049454e44ae426082`;

test.each([
  ['a PNG screenshot, however wide', png(), 3000, 'keep-png'],
  ['a JPEG screenshot', jpeg(), 1440, 'keep-jpg'],
  ['a screenshot in another format', '00112233', 1206, 'redraw-as-png'],
  ['a PNG with a location', png(LATITUDE), 1206, 'redraw-as-png'],
  ['a small JPEG with a location', jpeg(LATITUDE), 1200, 'reduce'],
  [
    'a JPEG with a location in XMP',
    jpeg() + Buffer.from('exif:GPSLatitude').toString('hex'),
    1200,
    'reduce',
  ],
  ['a JPEG with a location in another GPS tag', jpeg(DESTINATION_LONGITUDE), 1200, 'reduce'],
  ['a JPEG screenshot with an empty GPS directory', jpeg(GPS_VERSION), 1200, 'keep-jpg'],
  ['a small JPEG from a camera', jpeg(EXPOSURE), 1200, 'reduce'],
  ['a photo that has lost its tags', jpeg(), 3024, 'reduce'],
])('%s', (_, hex, shorterSide, treatment) => {
  expect(treatmentOf(bytesOf(hex), shorterSide)).toBe(treatment);
});
