import { Button } from '@alumni/ui';

import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

export const SomeoneElseButton = ({ sharedToken }: { sharedToken: string | null }) => (
  <Button asChild variant="outline" size="lg" className="w-full">
    <Link href={sharedToken ? paths.invite({ token: sharedToken }) : '/join-team'}>
      I&apos;m Someone Else
    </Link>
  </Button>
);
