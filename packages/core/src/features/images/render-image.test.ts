import { randomBytes } from 'node:crypto';
import { crc32 } from 'node:zlib';

import { plainPicture } from '@tests/support';
import fc from 'fast-check';
import sharp from 'sharp';
import { describe, expect, it, vi } from 'vitest';

import { AppError } from '@alumni/domain/errors';
import { HEIC_MESSAGE, NOT_AN_IMAGE_MESSAGE } from '@alumni/domain/images';

import { renderImage } from './render-image';

const colourAt = async (image, left, top) => [
  ...(await sharp(image).extract({ left, top, width: 1, height: 1 }).raw().toBuffer()),
];

const isNear = (colour, wanted) => colour.every((value, at) => Math.abs(value - wanted[at]) < 16);

it('turns a 20 MB phone photo upright, shrinks it, and drops where it was taken', async () => {
  const raw = { width: 4032, height: 3024, channels: 3 };
  const redCorner = { create: { width: 800, height: 800, channels: 3, background: '#f00' } };
  const photo = await sharp(randomBytes(raw.width * raw.height * 3), { raw })
    .composite([{ input: redCorner, left: 0, top: 0 }])
    .withMetadata({ orientation: 6 })
    .withExifMerge({
      IFD0: { Make: 'PocketCam' },
      IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '41/1 52/1 0/1' },
    })
    .jpeg({ quality: 98, chromaSubsampling: '4:4:4', optimiseCoding: false })
    .toBuffer();
  expect(photo.length).toBeGreaterThan(20e6);
  expect(photo.includes('PocketCam')).toBe(true);

  const { full, thumb, width, height } = await renderImage(photo, 'gallery');

  expect([width, height]).toEqual([1200, 1600]);
  // A quarter turn clockwise takes the top left corner to the top right.
  expect(isNear(await colourAt(full, 1150, 50), [255, 0, 0])).toBe(true);
  expect(full.length).toBeLessThan(1.5e6);
  for (const kept of [full, thumb]) {
    const { exif, xmp, iptc, orientation } = await sharp(kept).metadata();
    expect({ exif, xmp, iptc, orientation }).toEqual({});
    expect(kept.includes('PocketCam')).toBe(false);
  }
}, 60_000);

it.each([
  ['photo', 600, 600],
  ['past_photo', 600, 600],
  ['banner', 1200, 400],
  ['gallery', 90, 70],
])('keeps a small %s at %i by %i', async (kind, width, height) => {
  const picture = await plainPicture(90, 70).png().toBuffer();
  expect(await renderImage(picture, kind)).toMatchObject({ width, height });
});

it.each([
  ['progressive JPEG', (picture) => picture.jpeg({ progressive: true })],
  ['CMYK JPEG', (picture) => picture.withIccProfile('cmyk').jpeg()],
  ['Display P3 JPEG', (picture) => picture.withIccProfile('p3').jpeg()],
  ['16-bit PNG', (picture) => picture.toColourspace('rgb16').png()],
  ['palette PNG', (picture) => picture.png({ palette: true })],
  ['GIF', (picture) => picture.gif()],
  ['WebP', (picture) => picture.webp()],
  ['TIFF', (picture) => picture.tiff()],
  ['AVIF', (picture) => picture.avif({ effort: 0 })],
])('reads a %s in its true colours', async (_, encode) => {
  const { thumb } = await renderImage(await encode(plainPicture()).toBuffer(), 'photo');
  expect(isNear(await colourAt(thumb, 9, 9), [0x66, 0x88, 0xaa])).toBe(true);
});

it('puts a transparent logo on white', async () => {
  const logo = await plainPicture().ensureAlpha(0).png().toBuffer();
  expect(await colourAt((await renderImage(logo, 'photo')).full, 9, 9)).toEqual([255, 255, 255]);
});

describe('refuses', () => {
  it.each([
    ['HEIC', '\0\0\0\x18ftypheic\0\0\0\0mif1heic', HEIC_MESSAGE],
    ['a PDF', '%PDF-1.7', NOT_AN_IMAGE_MESSAGE],
    ['SVG', '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>', NOT_AN_IMAGE_MESSAGE],
    ['an empty file', '', NOT_AN_IMAGE_MESSAGE],
  ])('%s by name', async (_, content, message) => {
    await expect(renderImage(Buffer.from(content), 'photo')).rejects.toThrow(message);
  });

  it('a download that stopped half way', async () => {
    const whole = await plainPicture(900, 900).jpeg().toBuffer();
    await expect(renderImage(whole.subarray(0, whole.length / 2), 'photo')).rejects.toThrow(
      'damaged or incomplete',
    );
  });

  it.each([
    [10_000, 10_000],
    [9_000_000, 5],
  ])('a tiny file that claims to be %i by %i, from its header', async (width, height) => {
    const png = await plainPicture().png().toBuffer();
    png.writeUInt32BE(width, 16);
    png.writeUInt32BE(height, 20);
    png.writeUInt32BE(crc32(png.subarray(12, 29)), 29);
    await expect(renderImage(png, 'photo')).rejects.toThrow('The limit is 25 megapixels');
  });
});

it('answers any corruption with a picture or a sentence', async () => {
  const files = [await plainPicture().jpeg().toBuffer(), await plainPicture().png().toBuffer()];
  const corrupt = async (file, at, byte) => {
    const copy = Buffer.from(file);
    copy[at % copy.length] = byte;
    const outcome = await renderImage(copy, 'gallery').catch((error) => error);
    return outcome instanceof AppError || outcome.width > 0;
  };
  await fc.assert(fc.asyncProperty(fc.constantFrom(...files), fc.nat(), fc.nat(255), corrupt), {
    numRuns: 40,
  });
});

it('unpacks large pictures one at a time, and carries on after a damaged one', async () => {
  const png = await plainPicture(3000, 3000).png().toBuffer();
  const { toBuffer } = sharp.prototype;
  const unpacking = { now: 0, most: 0 };
  const spy = vi.spyOn(sharp.prototype, 'toBuffer').mockImplementation(function (options) {
    if (this.options.input.buffer !== png) return toBuffer.call(this, options);
    unpacking.most = Math.max(unpacking.most, ++unpacking.now);
    return toBuffer.call(this, options).finally(() => unpacking.now--);
  });
  const outcomes = await Promise.allSettled(
    [png.subarray(0, 2000), png, png, png, png].map((file) => renderImage(file, 'photo')),
  );
  spy.mockRestore();

  expect(outcomes.map(({ status }) => status)).toEqual(['rejected', ...Array(4).fill('fulfilled')]);
  expect(unpacking.most).toBe(1);
});
