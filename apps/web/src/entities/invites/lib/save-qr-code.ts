import { qrDrawing } from '@alumni/domain/invites';

import { saveFile } from '@/shared/api';

const PIXELS_PER_SQUARE = 24;

/** As a PNG, which mail, slides and social apps all take. */
export const saveQrCode = async (link: string, name: string): Promise<void> => {
  const { size, path } = qrDrawing(link);
  const canvas = new OffscreenCanvas(size * PIXELS_PER_SQUARE, size * PIXELS_PER_SQUARE);
  const context = canvas.getContext('2d');
  if (!context) throw new Error('Could not get canvas context');
  context.scale(PIXELS_PER_SQUARE, PIXELS_PER_SQUARE);
  context.fillStyle = '#fff';
  context.fillRect(0, 0, size, size);
  context.fillStyle = '#000';
  context.fill(new Path2D(path));
  saveFile(await canvas.convertToBlob(), name);
};
