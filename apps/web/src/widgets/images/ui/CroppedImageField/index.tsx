'use client';

import { type ReactNode, useRef } from 'react';

import { ImageUp } from 'lucide-react';

import type { ImageKind } from '@alumni/domain/images';
import { Button, Field, FileButton } from '@alumni/ui';

import { LoadingBar, dynamic } from '@/shared/navigation';

import { useHeldSubmit } from '../../model/useHeldSubmit';
import { usePictureUpload } from '../../model/usePictureUpload';
import { UploadProgress } from '../UploadProgress';

const CropDialog = dynamic(() => import('../CropDialog').then((module) => module.CropDialog), {
  loading: LoadingBar,
});

const NOUNS: Partial<Record<ImageKind, string>> = { banner: 'Banner', crest: 'Crest' };

export interface ImageFieldProps {
  label: string;
  hint?: string;
  error?: string;
  /** An image's id. */
  value: string | null;
  onChange: (id: string | null) => void;
  className?: string;
}

interface CroppedImageFieldProps extends ImageFieldProps {
  kind: ImageKind;
  accept: string;
  preview: ReactNode;
}

/** A labelled field for one picture. Its form waits for an upload that is still running. */
export const CroppedImageField = ({
  kind,
  accept,
  preview,
  value,
  onChange,
  error,
  ...field
}: CroppedImageFieldProps) => {
  const { toCrop, isUploading, ...upload } = usePictureUpload(kind, onChange);
  const { anchorProps, isWaitedFor } = useHeldSubmit(isUploading, Boolean(upload.error));
  const chooseButton = useRef<HTMLButtonElement>(null);
  const noun = NOUNS[kind] ?? 'Photo';

  /** For a button that goes away when pressed, and would take the focus with it. */
  const thenRefocus = (action: () => void) => () => {
    action();
    chooseButton.current?.focus();
  };

  return (
    <Field {...field} error={upload.error ?? error}>
      <div {...anchorProps} className="flex flex-wrap items-center gap-x-4 gap-y-3">
        {preview}
        <div className="flex min-w-0 flex-1 basis-40 flex-wrap items-center gap-2">
          <FileButton
            ref={chooseButton}
            accept={accept}
            pending={isUploading}
            onFile={upload.choose}
          >
            <ImageUp aria-hidden /> {value ? 'Change' : 'Choose'} {noun}
          </FileButton>
          {upload.retry && <Button onClick={thenRefocus(upload.retry)}>Retry Upload</Button>}
          {value && !isUploading && (
            <Button
              variant="ghost"
              aria-label={`Remove ${field.label}`}
              onClick={thenRefocus(() => {
                upload.clearError();
                onChange(null);
              })}
            >
              Remove
            </Button>
          )}
          {isUploading && <UploadProgress share={upload.share} isWaitedFor={isWaitedFor} />}
        </div>
      </div>
      {toCrop?.image && (
        <CropDialog
          kind={kind}
          src={toCrop.image.src}
          onSave={(crop) => upload.send(toCrop, crop)}
          onCancel={() => upload.cancelCrop(toCrop)}
        />
      )}
    </Field>
  );
};
