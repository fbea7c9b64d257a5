import { Button, FocusCard } from '@alumni/ui';

import { Link } from '@/shared/navigation';

const REPLACED =
  'The team may have replaced it, or part of it was cut off. Ask a teammate for a new link or for the team code.';

/** `wait` says that the invite was not looked at, after too many wrong codes from this network. */
export const DeadInvitePage = ({ wait }: { wait?: string }) => (
  <FocusCard
    className="sm:mt-10"
    title={wait ? 'We cannot check this code right now' : 'This invite link no longer works'}
    description={wait ? `${wait} The team's invite link works meanwhile.` : REPLACED}
  >
    <Button asChild size="lg" className="w-full">
      <Link href="/join-team">Enter a Team Code</Link>
    </Button>
    <p className="mt-4 text-center text-subtle">
      Already joined?{' '}
      <Link href="/teams" className="text-link">
        Go to My Teams
      </Link>
    </p>
  </FocusCard>
);
