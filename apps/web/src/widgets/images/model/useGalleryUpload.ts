import { useRef, useState } from 'react';

import { GALLERY_LIMIT } from '@alumni/domain/images';

import { uploadPicture } from '@/entities/images';

import { closePicture, openPicture, shrinkPicture } from '../lib/picture';

/** Uploads the chosen files one after another, which keeps their order and spares a phone's memory. */
export const useGalleryUpload = (photoCount: number, onUploaded: (id: string) => void) => {
  const queue = useRef({ last: Promise.resolve(), length: 0 });
  const [remaining, setRemaining] = useState(0);
  const [share, setShare] = useState(0);
  const [failures, setFailures] = useState<string[]>([]);

  const fail = ({ name }: File, reason: string) =>
    setFailures((earlier) => [...earlier, `${name}: ${reason}`]);

  const send = async (file: File) => {
    setShare(0);
    const picture = await openPicture(file);
    const content = await shrinkPicture(picture, 'gallery');
    closePicture(picture);
    onUploaded(await uploadPicture(content, 'gallery', setShare));
  };

  const add = (file: File) => {
    const line = queue.current;
    if (photoCount + line.length >= GALLERY_LIMIT) {
      fail(file, `The gallery holds up to ${GALLERY_LIMIT} photos.`);
      return;
    }
    if (line.length === 0) setFailures([]);
    setRemaining(++line.length);
    line.last = line.last
      .then(() => send(file))
      .catch((error: unknown) => fail(file, (error as Error).message))
      .finally(() => setRemaining(--line.length));
  };

  return { add, remaining, share, failures };
};
