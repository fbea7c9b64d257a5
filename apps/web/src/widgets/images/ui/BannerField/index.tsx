'use client';

import { imageUrl } from '@alumni/domain/images';

import { TeamBanner } from '@/entities/teams';

import { JPEG_OR_PNG } from '../../lib/picture';
import { CroppedImageField, type ImageFieldProps } from '../CroppedImageField';

export const BannerField = ({ anyImage, ...props }: ImageFieldProps & { anyImage?: boolean }) => (
  <CroppedImageField
    {...props}
    kind="banner"
    accept={anyImage ? 'image/*' : JPEG_OR_PNG}
    preview={<TeamBanner src={props.value && imageUrl(props.value, 'full')} className="border-2" />}
  />
);
