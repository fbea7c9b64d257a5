import { AppError } from '@alumni/domain/errors';
import { IMAGE_TOO_LARGE_MESSAGE, IMAGE_UPLOAD_LIMIT, type ImageKind } from '@alumni/domain/images';

import { imageRoutes } from './image-routes';

/** Stages a picture and gives its id. */
export const uploadPicture = async (
  file: Blob,
  kind: ImageKind,
  onProgress: (share: number) => void,
): Promise<string> => {
  if (file.size > IMAGE_UPLOAD_LIMIT) throw new AppError('too_large', IMAGE_TOO_LARGE_MESSAGE);
  return (await imageRoutes.upload({ kind, file, onProgress })).id;
};
