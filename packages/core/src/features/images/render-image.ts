import sharp from 'sharp';

import { AppError } from '@alumni/domain/errors';
import {
  HEIC_MESSAGE,
  IMAGE_SHAPES,
  type ImageKind,
  type ImageShape,
  NOT_AN_IMAGE_MESSAGE,
} from '@alumni/domain/images';

import { defineLine } from '../../platform/line';

// Every picture is seen once, so a cache would only hold memory.
sharp.cache(false);

/** JPEG, PNG, GIF, WebP, TIFF and AVIF. No other decoder, SVG's above all, sees a user's file. */
const PHOTO_SIGNATURE =
  /^(ffd8ff|89504e47|47494638|52494646.{8}57454250|49492a00|4d4d002a|.{8}66747970617669)/;
const HEIC_SIGNATURE = /^.{4}ftyp(he|mif1|msf1)/s;

/** A plain JPEG is shrunk as it is read, so it may be as large as any phone's. Others fill memory first. */
const MEGAPIXEL_LIMIT = { plainJpeg: 210, other: 25 };
/** Resizing holds many rows at once, so a thin strip of few pixels could still fill memory. */
const SIDE_LIMIT = 20_000;
/** A small file with more pixels than this can unpack to tens or hundreds of megabytes. */
const BULKY_MEGAPIXELS = 2;
const RENDER_TIMEOUT_SECONDS = 15;

const refuse = (message: string) => AppError.inField('file', message);

const damaged = () => {
  throw refuse('That picture is damaged or incomplete. Please save it again, or choose another.');
};

/** Judges a file by its header alone, before any pixel is decoded. */
const checkHeader = async (file: Buffer) => {
  if (HEIC_SIGNATURE.test(file.toString('latin1', 0, 12))) throw refuse(HEIC_MESSAGE);
  if (!PHOTO_SIGNATURE.test(file.toString('hex', 0, 12))) throw refuse(NOT_AN_IMAGE_MESSAGE);

  const { format, isProgressive, width, height } = await sharp(file, { limitInputPixels: false })
    .metadata()
    .catch(damaged);
  const isPlainJpeg = format === 'jpeg' && !isProgressive;
  const limit = MEGAPIXEL_LIMIT[isPlainJpeg ? 'plainJpeg' : 'other'];
  if (width * height > limit * 1e6 || Math.max(width, height) > SIDE_LIMIT) {
    throw new AppError(
      'too_large',
      `That picture is too large. The limit is ${limit} megapixels, and ${SIDE_LIMIT.toLocaleString('en-US')} pixels a side. Please choose a smaller copy.`,
    );
  }
  return { isBulky: !isPlainJpeg && width * height > BULKY_MEGAPIXELS * 1e6 };
};

const rule = {
  patience: 20_000,
  busy: () =>
    new AppError('throttled', 'Many pictures are being saved. Please try again in a minute.'),
};

/** Together they leave one of Node's four worker threads for passwords and files. */
const lightLine = defineLine({ ...rule, name: 'light-images', atOnce: 2 });
const bulkyLine = defineLine({ ...rule, name: 'bulky-images', atOnce: 1 });

/** sharp converts to sRGB and writes no metadata unless asked to. */
const toJpeg = (source: Buffer, shape: ImageShape, quality: number) =>
  // Many cameras write files that decoders warn about, yet read well.
  sharp(source, { autoOrient: true, failOn: 'error' })
    .resize({ ...shape, withoutEnlargement: shape.fit === 'inside' })
    .flatten({ background: '#fff' })
    .jpeg({ quality, progressive: true })
    .timeout({ seconds: RENDER_TIMEOUT_SECONDS })
    .toBuffer({ resolveWithObject: true });

/** Any photo as the two upright JPEGs that are kept of it. */
export const renderImage = async (file: Buffer, kind: ImageKind) => {
  const { isBulky } = await checkHeader(file);
  return (isBulky ? bulkyLine : lightLine).run(async () => {
    const full = await toJpeg(file, IMAGE_SHAPES[kind].full, 85).catch(damaged);
    const thumb = await toJpeg(full.data, IMAGE_SHAPES[kind].thumb, 78);
    return { full: full.data, thumb: thumb.data, width: full.info.width, height: full.info.height };
  });
};
