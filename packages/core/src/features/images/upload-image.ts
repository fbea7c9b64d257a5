import * as z from 'zod';

import { IMAGE_KINDS } from '@alumni/domain/images';

import { defineLimit } from '../../platform/limits';
import { defineWrite } from '../../platform/operation';
import { HOUR } from '../../platform/time';
import { removeImageFiles, saveImageFiles } from './image-files';

const uploadsPerAccount = defineLimit({ name: 'image-uploads', allowed: 100, per: HOUR });

/** Stages a picture. It is the uploader's alone until a form that names it is saved. */
export const uploadImage = defineWrite({
  name: 'upload-image',
  access: 'account',
  input: z.object({
    kind: z.enum(IMAGE_KINDS, 'Please say what the picture is for'),
    file: z.file('Please choose a picture'),
  }),
  prepare: async ({ account, input }) => {
    await uploadsPerAccount.take(account.id);
    return saveImageFiles(Buffer.from(await input.file.arrayBuffer()), input.kind);
  },
  discard: ({ id }) => removeImageFiles(id),
  run: async ({ tx, account, prepared }) => {
    await tx.image.createMany({ data: { ...prepared, uploaderId: account.id } });
    return { id: prepared.id };
  },
});
