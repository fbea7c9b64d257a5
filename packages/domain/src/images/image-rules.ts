import type { ImageKind, ImageSize } from './image';

export const IMAGE_UPLOAD_LIMIT = 30 * 1024 * 1024;

export const GALLERY_LIMIT = 24;

export interface ImageShape {
  width: number;
  height: number;
  /** `cover` crops to exactly this shape; `inside` keeps the picture's own. */
  fit: 'cover' | 'inside';
}

const PORTRAIT = {
  full: { width: 600, height: 600, fit: 'cover' },
  thumb: { width: 240, height: 240, fit: 'cover' },
} as const;

/** What is kept of each kind. The browser shrinks to `full` before it sends. */
export const IMAGE_SHAPES: Record<ImageKind, Record<ImageSize, ImageShape>> = {
  photo: PORTRAIT,
  past_photo: PORTRAIT,
  banner: {
    full: { width: 1200, height: 400, fit: 'cover' },
    thumb: { width: 600, height: 200, fit: 'cover' },
  },
  crest: {
    full: { width: 400, height: 400, fit: 'inside' },
    thumb: { width: 160, height: 160, fit: 'inside' },
  },
  gallery: {
    full: { width: 1600, height: 1600, fit: 'inside' },
    thumb: { width: 560, height: 420, fit: 'cover' },
  },
};

export const HEIC_MESSAGE =
  'This photo is in HEIC format, which we cannot read. Open it and export it as a JPEG, then choose that file.';

export const NOT_AN_IMAGE_MESSAGE =
  'The file given is not an image we can read. Please choose a JPEG or PNG picture.';

export const IMAGE_TOO_LARGE_MESSAGE = `That file is too large. The limit is ${IMAGE_UPLOAD_LIMIT / 1024 / 1024} MB.`;
