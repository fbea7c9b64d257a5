import type { ReactNode } from 'react';

import { getBacklog } from '@alumni/core/operator';

import { Seeded, requireOperator, seed } from '@/app/_server';
import { backlogQuery } from '@/entities/operator';
import { OperatorShell } from '@/views/operator-shell';

const OperatorLayout = async ({ children }: { children: ReactNode }) => {
  await requireOperator();
  return (
    <Seeded seeds={[seed(backlogQuery(), getBacklog)]}>
      <OperatorShell>{children}</OperatorShell>
    </Seeded>
  );
};

export default OperatorLayout;
