import type { ReactNode } from 'react';

import { PageTop, Prose } from '@alumni/ui';

import { Link } from '@/shared/navigation';

export interface LegalProps {
  supportEmail: string | undefined;
}

export const LegalPage = ({
  title,
  supportEmail,
  children,
}: LegalProps & { title: string; children: ReactNode }) => (
  <div className="mx-auto max-w-3xl">
    <PageTop trail={['Athlete Alumni', 'Legal']} title={title} />
    <Prose className="max-w-none frame p-5 shadow-hard sm:p-10">
      {children}
      <h2>Contact</h2>
      <p>
        {supportEmail ? (
          <>
            Write to <a href={`mailto:${supportEmail}`}>{supportEmail}</a>, or use
          </>
        ) : (
          'Use'
        )}{' '}
        the <Link href="/feedback">feedback form</Link>.
      </p>
    </Prose>
  </div>
);
