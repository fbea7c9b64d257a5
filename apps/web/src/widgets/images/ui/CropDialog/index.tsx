'use client';

import { useState } from 'react';

import { ZoomIn, ZoomOut } from 'lucide-react';
import Cropper from 'react-easy-crop';

import { IMAGE_SHAPES, type ImageKind } from '@alumni/domain/images';
import { Button, Dialog, cn } from '@alumni/ui';

import type { Crop } from '../../lib/picture';

const MAX_ZOOM = 3;
const PIXELS_PER_ARROW_KEY = 12;

interface CropDialogProps {
  kind: ImageKind;
  src: string;
  onSave: (crop?: Crop) => void;
  onCancel: () => void;
}

export const CropDialog = ({ kind, src, onSave, onCancel }: CropDialogProps) => {
  const [position, setPosition] = useState({ x: 0, y: 0 });
  const [zoom, setZoom] = useState(1);
  const [crop, setCrop] = useState<Crop>();
  const { width, height } = IMAGE_SHAPES[kind].full;
  const isBanner = kind === 'banner';

  return (
    <Dialog
      open
      onOpenChange={onCancel}
      size={isBanner ? 'lg' : 'md'}
      title={isBanner ? 'Crop Banner' : 'Crop Photo'}
      description="Drag the picture, or use the arrow keys, until the frame holds what you want."
      footer={
        <>
          <Button variant="outline" onClick={onCancel}>
            Cancel
          </Button>
          <Button disabled={!crop} onClick={() => onSave(crop)}>
            Save
          </Button>
        </>
      }
    >
      <div
        className={cn(
          'relative mx-auto border-2 bg-muted has-focus-visible:outline-2 has-focus-visible:outline-offset-2',
          isBanner ? 'aspect-3/2 sm:aspect-2/1' : 'aspect-square max-w-80',
        )}
      >
        <Cropper
          image={src}
          aspect={width / height}
          objectFit="cover"
          crop={position}
          zoom={zoom}
          maxZoom={MAX_ZOOM}
          keyboardStep={PIXELS_PER_ARROW_KEY}
          cropperProps={{
            role: 'application',
            'aria-label': 'Move the picture with the arrow keys',
          }}
          onCropChange={setPosition}
          onZoomChange={setZoom}
          onCropAreaChange={(_, pixels) => setCrop(pixels)}
        />
      </div>
      <div className="mx-auto mt-4 flex max-w-80 items-center gap-3 [&_svg]:size-4 [&_svg]:shrink-0">
        <ZoomOut aria-hidden />
        <input
          type="range"
          aria-label="Zoom"
          min={1}
          max={MAX_ZOOM}
          step={0.05}
          value={zoom}
          className="h-11 min-w-0 flex-1 accent-ink"
          onChange={(event) => setZoom(event.target.valueAsNumber)}
        />
        <ZoomIn aria-hidden />
      </div>
    </Dialog>
  );
};
