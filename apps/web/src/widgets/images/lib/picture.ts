import { IMAGE_SHAPES, type ImageKind } from '@alumni/domain/images';

const EXPORT_QUALITY = 0.9;

export const JPEG_OR_PNG = 'image/jpeg,image/png,.jpg,.jpeg,.png';

/** A rectangle of a picture, in its own pixels. */
export interface Crop {
  x: number;
  y: number;
  width: number;
  height: number;
}

/** A chosen file, and its upright pixels if this browser can read them. */
export interface Picture {
  file: File;
  image: HTMLImageElement | null;
}

export const closePicture = ({ image }: Picture): void => {
  if (image) URL.revokeObjectURL(image.src);
};

export const openPicture = async (file: File): Promise<Picture> => {
  const image = new Image();
  try {
    image.src = URL.createObjectURL(file);
    await image.decode();
    return { file, image };
  } catch {
    closePicture({ file, image });
    return { file, image: null };
  }
};

const draw = (image: HTMLImageElement, kind: ImageKind, crop: Crop) => {
  const { width, height, fit } = IMAGE_SHAPES[kind].full;
  const scale = Math.min(1, width / crop.width, height / crop.height);
  const canvas = document.createElement('canvas');
  canvas.width = fit === 'cover' ? width : Math.ceil(crop.width * scale);
  canvas.height = fit === 'cover' ? height : Math.ceil(crop.height * scale);

  const context = canvas.getContext('2d');
  if (!context) throw new Error('Could not get canvas context');
  // JPEG has no transparency, and would turn it black.
  context.fillStyle = '#fff';
  context.fillRect(0, 0, canvas.width, canvas.height);
  context.imageSmoothingQuality = 'high';
  context.drawImage(
    image,
    crop.x,
    crop.y,
    crop.width,
    crop.height,
    0,
    0,
    canvas.width,
    canvas.height,
  );
  return new Promise<Blob | null>((resolve) =>
    canvas.toBlob(resolve, 'image/jpeg', EXPORT_QUALITY),
  );
};

/** What to upload: the picture cut and shrunk, or the original for the server to deal with. */
export const shrinkPicture = async ({ file, image }: Picture, kind: ImageKind, crop?: Crop) => {
  if (!image) return file;
  try {
    const whole = { x: 0, y: 0, width: image.naturalWidth, height: image.naturalHeight };
    return (await draw(image, kind, crop ?? whole)) ?? file;
  } catch {
    return file;
  }
};
