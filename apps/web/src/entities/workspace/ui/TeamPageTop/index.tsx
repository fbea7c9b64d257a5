'use client';

import type { ComponentProps } from 'react';

import { PageTop } from '@alumni/ui';

import { useWorkspace } from '../../model/useWorkspace';

export const TeamPageTop = (
  props: Pick<ComponentProps<typeof PageTop>, 'title' | 'actions' | 'wideActions'>,
) => <PageTop trail={[useWorkspace().team.title, props.title]} {...props} />;
