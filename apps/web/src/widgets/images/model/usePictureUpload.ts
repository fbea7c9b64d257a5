import { useState } from 'react';

import { useMutation } from '@tanstack/react-query';

import { hasErrorCode } from '@alumni/domain/errors';
import { IMAGE_SHAPES, type ImageKind } from '@alumni/domain/images';

import { uploadPicture } from '@/entities/images';

import { type Crop, type Picture, closePicture, openPicture, shrinkPicture } from '../lib/picture';

/** From a chosen file, through its crop, to a staged image. */
export const usePictureUpload = (kind: ImageKind, onUploaded: (id: string) => void) => {
  const [toCrop, setToCrop] = useState<Picture | null>(null);
  const [share, setShare] = useState(0);

  const sending = useMutation({
    meta: { handlesError: true },
    mutationFn: async (content: Blob | Promise<Blob>) => {
      setShare(0);
      // Inside the mutation, so that the form has the id by the time it stops waiting.
      onUploaded(await uploadPicture(await content, kind, setShare));
    },
  });

  const send = (picture: Picture, crop?: Crop) => {
    setToCrop(null);
    sending.mutate(shrinkPicture(picture, kind, crop).finally(() => closePicture(picture)));
  };

  const { error, variables } = sending;
  const canRetry = variables && error && !hasErrorCode(error, 'invalid', 'too_large');
  return {
    toCrop,
    share,
    isUploading: sending.isPending,
    error: error?.message,
    choose: async (file: File) => {
      const picture = await openPicture(file);
      if (picture.image && IMAGE_SHAPES[kind].full.fit === 'cover') setToCrop(picture);
      else send(picture);
    },
    send,
    cancelCrop: (picture: Picture) => {
      setToCrop(null);
      closePicture(picture);
    },
    retry: canRetry ? () => sending.mutate(variables) : undefined,
    clearError: sending.reset,
  };
};
