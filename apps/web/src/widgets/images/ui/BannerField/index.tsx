'use client';

import { imageUrl } from '@alumni/domain/images';
import type { TeamLook } from '@alumni/domain/teams';

import { TeamBanner } from '@/entities/teams';

import { JPEG_OR_PNG } from '../../lib/picture';
import { CroppedImageField, type ImageFieldProps } from '../CroppedImageField';

interface BannerFieldProps extends ImageFieldProps {
  look: TeamLook;
  anyImage?: boolean;
}

export const BannerField = ({ anyImage, look, ...props }: BannerFieldProps) => (
  <CroppedImageField
    {...props}
    kind="banner"
    accept={anyImage ? 'image/*' : JPEG_OR_PNG}
    preview={
      <TeamBanner
        src={props.value && imageUrl(props.value, 'full')}
        look={look}
        className="border-2"
      />
    }
  />
);
