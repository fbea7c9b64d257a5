'use client';

import type { ReactNode } from 'react';

import { PageTop } from '@alumni/ui';

import { useWorkspace } from '../../model/useWorkspace';

export const TeamPageTop = ({ title, actions }: { title: string; actions?: ReactNode }) => (
  <PageTop trail={[useWorkspace().team.title, title]} title={title} actions={actions} />
);
