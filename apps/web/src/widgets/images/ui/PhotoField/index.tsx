'use client';

import { UserRound } from 'lucide-react';

import { imageUrl } from '@alumni/domain/images';

import { JPEG_OR_PNG } from '../../lib/picture';
import { CroppedImageField, type ImageFieldProps } from '../CroppedImageField';

/** A square photo of a person. It brings its own label, so it needs no `Field` around it. */
export const PhotoField = ({
  kind = 'photo',
  ...props
}: ImageFieldProps & { kind?: 'photo' | 'past_photo' }) => (
  <CroppedImageField
    {...props}
    kind={kind}
    accept={JPEG_OR_PNG}
    preview={
      <div className="grid size-24 shrink-0 place-items-center overflow-hidden border-2 bg-muted text-subtle">
        {props.value ? (
          <img src={imageUrl(props.value, 'thumb')} alt="Your photo" className="size-full" />
        ) : (
          <UserRound aria-hidden className="size-10" strokeWidth={1.5} />
        )}
      </div>
    }
  />
);
