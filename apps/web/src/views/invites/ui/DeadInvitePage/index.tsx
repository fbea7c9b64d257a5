import { Button, FocusCard } from '@alumni/ui';

import { Link } from '@/shared/navigation';

export const DeadInvitePage = () => (
  <FocusCard
    className="sm:mt-10"
    title="This invite link no longer works"
    description="The team may have replaced it, or part of it was cut off. Ask a teammate for a new link or for the team code."
  >
    <Button asChild size="lg" className="w-full">
      <Link href="/join-team">Enter a Team Code</Link>
    </Button>
  </FocusCard>
);
