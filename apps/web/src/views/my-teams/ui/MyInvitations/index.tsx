import { useRouter } from 'next/navigation';

import { MailOpen } from 'lucide-react';

import type { MyInvitation } from '@alumni/domain/invitations';
import { Button, FramedSection } from '@alumni/ui';

import { useOpenMyInvitation } from '@/entities/invitations';
import { useIsHydrated } from '@/shared/hooks';
import { paths } from '@/shared/routes';
import { Row, Rows } from '@/shared/ui';

export const MyInvitations = ({ invitations }: { invitations: MyInvitation[] }) => {
  const router = useRouter();
  const isHydrated = useIsHydrated();
  const open = useOpenMyInvitation({
    onSuccess: ({ token }) => router.push(paths.welcome(token)),
  });
  return (
    <FramedSection title="You are invited" icon={<MailOpen />} className="mb-6">
      <Rows>
        {invitations.map(({ recordId, teamTitle, school, optOutToken }) => (
          <Row
            key={recordId}
            actions={
              <>
                <Button asChild variant="outline">
                  <a href={`/opt-out/${optOutToken}`} aria-label={`No Thanks to ${teamTitle}`}>
                    No Thanks
                  </a>
                </Button>
                <Button
                  aria-label={`Open Invitation to ${teamTitle}`}
                  disabled={!isHydrated}
                  pending={open.isPending && open.variables.recordId === recordId}
                  onClick={() => open.mutate({ recordId })}
                >
                  Open Invitation
                </Button>
              </>
            }
          >
            <p className="text-xl font-bold">{teamTitle}</p>
            <p className="text-subtle">{school}</p>
          </Row>
        ))}
      </Rows>
    </FramedSection>
  );
};
