import { expect, test } from './support/phone';
import { asFile, photo } from './support/photos';
import { startInTrip } from './support/seed';
import { coverFiles } from './support/system';

test('a photo that is cut off is refused, and a transparent one gets a white ground', async ({
  app,
}) => {
  const cover = await photo(app, 600, 400);
  await startInTrip(app, [{ cover }], { premium: true });
  await app.tap('Edit trip');
  await app.pickFile('Change photo', asFile(cover.subarray(0, cover.length / 2)));
  await expect(app.page.getByText('That file is not a photo that can be read.')).toBeVisible();
  expect(await coverFiles(app)).toEqual([cover]);

  const clear = await app.page.evaluate(() => document.createElement('canvas').toDataURL());
  const buffer = Buffer.from(clear.split(',')[1], 'base64');
  await app.pickFile('Change photo', { name: 'logo.png', mimeType: 'image/png', buffer });
  await expect.poll(() => coverFiles(app).catch(() => [])).toHaveLength(2);
  await app.save();
  await expect.poll(() => coverFiles(app).catch(() => [])).toHaveLength(1);
  const pixel = await app.page.evaluate(
    async (bytes) => {
      const pen = new OffscreenCanvas(1, 1).getContext('2d');
      pen.drawImage(await createImageBitmap(new Blob([bytes])), 0, 0);
      return [...pen.getImageData(0, 0, 1, 1).data];
    },
    new Uint8Array((await coverFiles(app))[0]),
  );
  expect(pixel).toEqual([255, 255, 255, 255]);
});
