import { Button } from '@alumni/ui';

import { paths } from '@/shared/routes';

export const SomeoneElseButton = ({ sharedToken }: { sharedToken: string | null }) => (
  <Button asChild variant="outline" size="lg" className="w-full">
    <a href={sharedToken ? paths.invite({ token: sharedToken }) : '/join-team'}>
      I&apos;m Someone Else
    </a>
  </Button>
);
