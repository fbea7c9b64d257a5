'use client';

import type { TeamLook } from '@alumni/domain/teams';

import { TeamCrest } from '@/entities/teams';

import { CroppedImageField, type ImageFieldProps } from '../CroppedImageField';

export const CrestField = ({ look, ...props }: ImageFieldProps & { look: TeamLook }) => (
  <CroppedImageField
    {...props}
    kind="crest"
    accept="image/*"
    preview={<TeamCrest look={look} className="size-20" />}
  />
);
