import { keepLocalCopy } from '@react-native-documents/picker';
import { strToU8 } from 'fflate';
import { launchCameraAsync, requestCameraPermissionsAsync } from 'expo-image-picker';
import { readdirSync, truncateSync, writeFileSync } from 'node:fs';

import { addAttachments, addItem, createTrip, listAttachments } from '@/db';
import { openAttachment, pickAttachment } from '@/services/attachments';
import { BOARDING_PASS, passFile } from '@/testing/passes';
import { device, itemFields, onDevice, openTestStorage, tripFields } from '@/testing/storage';

jest.mock('expo-image-picker', () => ({
  requestCameraPermissionsAsync: jest.fn(),
  launchCameraAsync: jest.fn(),
}));

jest.mock('@react-native-documents/picker', () => {
  const dialogs = jest.requireActual('@/testing/fakes/save-dialog');
  return { ...dialogs, keepLocalCopy: jest.fn(dialogs.keepLocalCopy) };
});

let storage;
beforeEach(async () => (storage = await openTestStorage({ premium: false })));

const pick = (source) =>
  pickAttachment(source, {
    storedFiles: storage.storedFiles,
    defaultName: 'File',
    today: '2027-05-22',
    locale: 'en-GB',
  });

function pickFile(name, bytes, size = bytes.length) {
  device.pickedFile = onDevice('outside', name);
  writeFileSync(device.pickedFile, bytes);
  truncateSync(device.pickedFile, size);
  return pick('file');
}

test('a PDF is known by its content, is kept byte for byte, and leaves no copy behind', async () => {
  const bytes = strToU8('\r\n%PDF-1.4 a ticket');
  const { attachment } = await pickFile('Train.jpg', bytes);
  expect(attachment).toMatchObject({ name: 'Train', type: 'pdf' });
  expect([...(await storage.storedFiles.read(attachment.file))]).toEqual([...bytes]);
  expect(readdirSync(onDevice('cache'))).toEqual([]);
});

test('a file over the limit is refused before any of it is copied', async () => {
  keepLocalCopy.mockClear();
  await expect(pickFile('Scan.pdf', '%PDF-', 27_000_001)).rejects.toMatchObject({
    field: 'file-size',
  });
  expect(keepLocalCopy).not.toHaveBeenCalled();
  await pickFile('Scan.pdf', '%PDF-', 25 * 1024 * 1024);
  expect(keepLocalCopy).toHaveBeenCalled();
  expect(await storage.storedFiles.list()).toHaveLength(1);
});

test('a pass that unpacks to too much is refused, also if it understates its size', async () => {
  const swollen = passFile({ ...BOARDING_PASS, padding: ' '.repeat(3_000_000) });
  const understated = Buffer.from(swollen);
  understated.writeUInt32LE(1000, understated.lastIndexOf('PK\x01\x02') + 24);
  for (const bytes of [swollen, understated]) {
    await expect(pickFile('a.pkpass', bytes)).rejects.toMatchObject({ refusal: 'not-attachable' });
  }
  expect(await storage.storedFiles.list()).toEqual([]);
});

test('a pass opens in the phone’s language, whatever else its zip holds', async () => {
  const { attachment } = await pickFile(
    'a.pkpass',
    passFile(BOARDING_PASS, {
      'strip.png': new Uint8Array(3_000_000),
      'en.lproj/pass.strings': strToU8('"Seat" = "Your seat";'),
      'de.lproj/pass.strings': new Uint8Array(Buffer.from('\ufeff"Seat" = "Sitz";', 'utf16le')),
    }),
  );
  const labelIn = async (locale) =>
    (await openAttachment(storage.storedFiles, attachment, locale)).pass.front[0].label;
  expect([await labelIn('de-AT'), await labelIn('fr-FR')]).toEqual(['Sitz', 'Your seat']);
});

test('a message that its encoding cannot hold gives no barcode, and never a wrong one', async () => {
  const barcode = { format: 'PKBarcodeFormatQR', message: 'Łódź', messageEncoding: 'iso-8859-1' };
  const { attachment } = await pickFile('a.pkpass', passFile({ generic: {}, barcode }));
  expect(await openAttachment(storage.storedFiles, attachment, 'en')).toMatchObject({
    type: 'pass',
    barcode: null,
  });
});

test('the camera is asked for at its first use, and stays shut if it is refused', async () => {
  await pickFile('a.pdf', '%PDF-');
  expect(requestCameraPermissionsAsync).not.toHaveBeenCalled();
  requestCameraPermissionsAsync.mockResolvedValue({ granted: false });
  await expect(pick('camera')).rejects.toMatchObject({ refusal: 'camera-denied' });
  expect(launchCameraAsync).not.toHaveBeenCalled();
});

test('each owner has its own attachments, in the order of entry', async () => {
  const { read, write } = storage.repository;
  const tripId = await write(createTrip, tripFields());
  const itemId = await write(addItem, tripId, itemFields());
  const pdf = (name) => ({ name, type: 'pdf', file: `${name}.pdf` });
  await write(addAttachments, { tripId }, [pdf('visa')]);
  await write(addAttachments, { tripId, itemId }, [pdf('out'), pdf('back')]);
  await expect(write(addAttachments, { tripId, itemId: 'gone' }, [pdf('x')])).rejects.toMatchObject(
    { fault: 'missing' },
  );

  const namesOf = async (id) =>
    (await read(listAttachments, tripId, id, null)).map(({ name }) => name);
  expect([await namesOf(null), await namesOf(itemId)]).toEqual([['visa'], ['out', 'back']]);
});

test('a cut-off pass is refused as damaged, and a cut-off PDF is pointed out', async () => {
  const cutPass = passFile(BOARDING_PASS).slice(0, 200);
  await expect(pickFile('a.pkpass', cutPass)).rejects.toMatchObject({ field: 'damaged' });
  await expect(pickFile('a.zip', cutPass)).rejects.not.toMatchObject({ field: 'damaged' });
  const pdf = `%PDF-1.4 ${'text '.repeat(500)}`;
  expect((await pickFile('a.pdf', pdf)).looksCutOff).toBe(true);
  expect((await pickFile('a.pdf', `${pdf}\n%%EOF\n`)).looksCutOff).toBe(false);
});
