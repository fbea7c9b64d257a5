import { randomUUID } from 'node:crypto';

import { AppError } from '@alumni/domain/errors';
import { IMAGE_SIZES, type ImageKind, type ImageSize, imageFileName } from '@alumni/domain/images';

import { FileReply } from '../../platform/operation';
import { storage } from '../../platform/storage';
import { DAY } from '../../platform/time';
import { renderImage } from './render-image';

/** The image that a stored file belongs to, if the file is one of ours. */
export const imageIdOf = (name: string): string | undefined =>
  /^([\da-f]{8}(?:-[\da-f]{4}){3}-[\da-f]{12})\.\w+\.jpg$/.exec(name)?.[1];

export const imageNotFound = () => new AppError('not_found', 'That picture does not exist.');

export const removeImageFiles = async (id: string): Promise<void> => {
  for (const size of IMAGE_SIZES) await storage().remove(imageFileName(id, size));
};

/** Renders and stores a picture, and gives the row to insert for it. */
export const saveImageFiles = async (file: Buffer, kind: ImageKind) => {
  const { width, height, ...sizes } = await renderImage(file, kind);
  const id = randomUUID();
  try {
    for (const size of IMAGE_SIZES) await storage().save(imageFileName(id, size), sizes[size]);
  } catch (error) {
    // What cannot be removed now is left to the sweep.
    await Promise.allSettled([removeImageFiles(id)]);
    throw error;
  }
  return { id, kind, width, height };
};

/** An image as a reply. The caller has decided who may see it. */
export const readImageFile = async (id: string, size: ImageSize): Promise<FileReply> => {
  const body = await storage().read(imageFileName(id, size));
  if (!body) throw imageNotFound();
  return new FileReply({ body, contentType: 'image/jpeg', keepFor: DAY });
};
