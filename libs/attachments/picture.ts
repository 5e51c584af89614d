// Decides how a picture is stored, from its own bytes: a camera photo is reduced and loses its
// location, and anything else keeps every pixel.
import { latin1toString } from '@exodus/bytes/single-byte.js';
import { load, type ExpandedTags } from 'exifreader';

export type Treatment = 'keep-png' | 'keep-jpg' | 'redraw-as-png' | 'reduce';

/** No phone's or tablet's screen is this wide, and nearly every camera's picture is. */
const WIDEST_SCREEN = 2200;
/** A place can be in tags other than the latitude. An empty GPS directory names none. */
const GPS_TAG = /^GPS(?! Info IFD Pointer|VersionID)/;

function tagsOf(bytes: Uint8Array<ArrayBuffer>): ExpandedTags | null {
  try {
    return load(bytes.buffer, { expanded: true });
  } catch {
    return null;
  }
}

export function treatmentOf(bytes: Uint8Array<ArrayBuffer>, shorterSide: number): Treatment {
  const { exif, file } = tagsOf(bytes) ?? {};
  const format = file?.FileType?.value;
  // The library reads XMP only where there is a DOM, and a PNG's raw profile only asynchronously.
  const located =
    Object.keys(exif ?? {}).some((tag) => GPS_TAG.test(tag)) ||
    /GPSLatitude|Raw profile type/.test(latin1toString(bytes));
  if (exif?.ExposureTime || exif?.FNumber || exif?.FocalLength) return 'reduce';
  if (format === 'png') return located ? 'redraw-as-png' : 'keep-png';
  if (located || shorterSide > WIDEST_SCREEN) return 'reduce';
  return format === 'jpeg' ? 'keep-jpg' : 'redraw-as-png';
}
