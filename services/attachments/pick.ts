// Picks a file and stores it. Its type is told by its content, since files get renamed.
import { refused, toAppError, withAppErrors, type AppError } from '@/libs/app-error';
import { treatmentOf } from '@/libs/attachments/picture';
import type { Day } from '@/libs/days/days';
import { binaryFormatOf } from '@/libs/imports/file-text';
import { cutToFit } from '@/libs/imports/fit-text';
import { planOfPass, type PassPlan } from '@/libs/passes/pass-plan';
import type { NewAttachment } from '@/libs/records/attachment';
import { pickFile, type Bytes, type PickedFile } from '@/services/file-transfer';
import { files } from '@/services/files';
import { withChosenPhoto, type PhotoSource } from '@/services/photos/choose';
import { withDecoded } from '@/services/photos/decode';
import type { StoredFiles } from '@/services/stored-files';

import { readPass } from './read-pass';

export type AttachmentSource = PhotoSource | 'file';
/** A PDF that `looksCutOff` is kept, since some readers can still show part of it. */
export type Picked = { attachment: NewAttachment; plan?: PassPlan; looksCutOff?: boolean };
/** `defaultName` is for a file that brings no name of its own. */
type Context = { storedFiles: StoredFiles; defaultName: string; today: Day; locale: string };
type Picture = { bytes: Bytes; extension: 'jpg' | 'png' };

/** A sheet of A4 that fills the photo keeps about 240 dots per inch. */
const LONGEST_PHOTO_SIDE = 2800;
/** A PDF's header may come anywhere in its first kilobyte, and its end mark in its last. */
const HEAD_BYTES = 1024;

function nameOf(wanted: string, { defaultName }: Context): string {
  return cutToFit('attachmentName', wanted.replace(/\s+/g, ' '))[0] || defaultName;
}

const withoutExtension = (name: string): string => name.replace(/\.[a-z]{3,6}$/i, '');

function preparePicture(uri: string, fromCamera = false): Promise<Picture> {
  return withDecoded(uri, async (image) => {
    const bytes = await files.readTemporary(uri);
    const treatment = fromCamera ? 'reduce' : treatmentOf(bytes, image.shorterSide);
    if (treatment === 'reduce')
      return { bytes: await image.toJpeg(LONGEST_PHOTO_SIDE), extension: 'jpg' };
    if (treatment === 'redraw-as-png') return { bytes: await image.toPng(), extension: 'png' };
    return { bytes, extension: treatment === 'keep-png' ? 'png' : 'jpg' };
  });
}

async function storePicture(
  { bytes, extension }: Picture,
  name: string,
  context: Context,
): Promise<Picked> {
  await context.storedFiles.requireRoomFor(bytes.length);
  const file = await context.storedFiles.add(bytes, extension);
  return { attachment: { name: nameOf(withoutExtension(name), context), type: 'image', file } };
}

const refusalOf = ({ name }: PickedFile): AppError =>
  refused('not-attachable', /\.(?:pkpass|pdf)$/i.test(name) ? 'damaged' : undefined);

async function lacksPdfEnd(picked: PickedFile): Promise<boolean> {
  const start = Math.max(0, picked.size - HEAD_BYTES);
  const tail = await picked.read(start, picked.size - start);
  return !String.fromCharCode(...tail).includes('%%EOF');
}

async function storeFile(picked: PickedFile, context: Context): Promise<Picked> {
  const { storedFiles, today, locale } = context;
  await storedFiles.requireRoomFor(picked.size);
  if (picked.size === 0) throw refusalOf(picked);
  const head = await picked.read(0, HEAD_BYTES);
  const format = binaryFormatOf(head);
  const name = withoutExtension(picked.name);

  if (format === 'zip') {
    const pass = await readPass(picked, locale);
    if (!pass) throw refusalOf(picked);
    const plan = planOfPass(pass, today);
    const file = await storedFiles.addFrom(await picked.uri(), 'pkpass');
    return { attachment: { name: nameOf(plan.title || name, context), type: 'pass', file }, plan };
  }
  if (format !== 'picture' && String.fromCharCode(...head).includes('%PDF-')) {
    const looksCutOff = await lacksPdfEnd(picked);
    const file = await storedFiles.addFrom(await picked.uri(), 'pdf');
    return { attachment: { name: nameOf(name, context), type: 'pdf', file }, looksCutOff };
  }
  const picture = await preparePicture(await picked.uri()).catch((error: unknown) => {
    if (toAppError(error).fault === 'disk-full') throw error;
    throw format === 'picture' ? refused('unreadable-photo') : refusalOf(picked);
  });
  return storePicture(picture, picked.name, context);
}

async function attachFile(context: Context): Promise<Picked | null> {
  const picked = await pickFile();
  try {
    return picked && (await storeFile(picked, context));
  } finally {
    picked?.discard();
    await files.clearCache();
  }
}

async function attachPhoto(source: PhotoSource, context: Context): Promise<Picked | null> {
  const chosen = await withChosenPhoto(source, async ({ uri, fileName }) => {
    await context.storedFiles.requireRoomFor(await files.sizeOfTemporary(uri));
    const fromCamera = source === 'camera';
    return {
      picture: await preparePicture(uri, fromCamera),
      name: fromCamera ? '' : (fileName ?? ''),
    };
  });
  return chosen && storePicture(chosen.picture, chosen.name, context);
}

/** Null if nothing was picked. The caller releases the stored file, once it has a row or is dropped. */
export function pickAttachment(source: AttachmentSource, context: Context): Promise<Picked | null> {
  return withAppErrors(() =>
    source === 'file' ? attachFile(context) : attachPhoto(source, context),
  );
}
