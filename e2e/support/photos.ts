import type { PickedFile, Traveller } from './traveller';

export const GPS_MARK = 'WGS-84 at the hotel';

/** A JPEG whose left half is red and whose right half is blue. */
export async function photo({ page }: Traveller, width: number, height: number): Promise<Buffer> {
  const url = await page.evaluate(
    ([w, h]) => {
      const canvas = Object.assign(document.createElement('canvas'), { width: w, height: h });
      const pen = canvas.getContext('2d')!;
      ['red', 'blue'].forEach((colour, half) => {
        pen.fillStyle = colour;
        pen.fillRect((half * w) / 2, 0, w / 2, h);
      });
      return canvas.toDataURL('image/jpeg');
    },
    [width, height] as const,
  );
  return Buffer.from(url.split(',')[1]!, 'base64');
}

/** Adds the Exif of a phone held upright: turn a quarter clockwise, and a GPS directory. */
export function takenUpright(jpeg: Buffer): Buffer {
  const tiff = Buffer.concat([
    Buffer.from(
      [
        '4d4d002a00000008',
        '0002' + '011200030000000100060000' + '882500040000000100000026' + '00000000',
        '0001' + '001200020000001400000038' + '00000000',
      ].join(''),
      'hex',
    ),
    Buffer.from(`${GPS_MARK}\0`),
  ]);
  const header = Buffer.from([0xff, 0xe1, 0, tiff.length + 8, ...Buffer.from('Exif\0\0')]);
  return Buffer.concat([jpeg.subarray(0, 2), header, tiff, jpeg.subarray(2)]);
}

export const asFile = (buffer: Buffer): PickedFile => ({
  name: 'photo.jpg',
  mimeType: 'image/jpeg',
  buffer,
});

export function inspectPhoto({ page }: Traveller, jpeg: Buffer) {
  return page.evaluate(async (bytes) => {
    const image = await createImageBitmap(new Blob([bytes]));
    const { width, height } = image;
    const pen = new OffscreenCanvas(width, height).getContext('2d')!;
    pen.drawImage(image, 0, 0);
    const [red = 0] = pen.getImageData(width - 5, 5, 1, 1).data;
    return { width, height, topRight: red > 128 ? 'red' : 'blue' };
  }, new Uint8Array(jpeg));
}
