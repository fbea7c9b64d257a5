'use client';

import { useRef } from 'react';

import { ImagePlus, X } from 'lucide-react';

import { GALLERY_LIMIT, imageUrl } from '@alumni/domain/images';
import { Field, FileButton, IconButton, Notice } from '@alumni/ui';

import { useGalleryUpload } from '../../model/useGalleryUpload';
import { useHeldSubmit } from '../../model/useHeldSubmit';
import { UploadProgress } from '../UploadProgress';

interface GalleryFieldProps {
  ids: string[];
  error?: string;
  onAdd: (id: string) => void;
  onRemove: (id: string) => void;
}

export const GalleryField = ({ ids, error, onAdd, onRemove }: GalleryFieldProps) => {
  const { add, remaining, share, failures } = useGalleryUpload(ids.length, onAdd);
  const { anchorProps, isWaitedFor } = useHeldSubmit(remaining > 0, failures.length > 0);
  const addButton = useRef<HTMLButtonElement>(null);

  return (
    <Field
      label="Gallery"
      error={error}
      hint={`${ids.length} of ${GALLERY_LIMIT} photos. You can choose several at once.`}
    >
      <div {...anchorProps} className="space-y-3">
        <ul className="grid grid-cols-2 gap-3 empty:hidden sm:grid-cols-4">
          {ids.map((id, index) => (
            <li key={id} className="relative">
              <img
                src={imageUrl(id, 'thumb')}
                alt={`Gallery photo ${index + 1}`}
                className="aspect-4/3 w-full border-2 bg-muted object-cover"
              />
              <IconButton
                label={`Remove photo ${index + 1}`}
                className="absolute top-1.5 right-1.5"
                onClick={() => {
                  onRemove(id);
                  addButton.current?.focus();
                }}
              >
                <X />
              </IconButton>
            </li>
          ))}
        </ul>
        <FileButton ref={addButton} multiple accept="image/*" onFile={add}>
          <ImagePlus aria-hidden /> Add Photos
        </FileButton>
        {remaining > 0 && (
          <UploadProgress share={share} remaining={remaining} isWaitedFor={isWaitedFor} />
        )}
        {failures.length > 0 && (
          <Notice tone="danger" title="Not added" className="whitespace-pre-line">
            {failures.join('\n')}
          </Notice>
        )}
      </div>
    </Field>
  );
};
