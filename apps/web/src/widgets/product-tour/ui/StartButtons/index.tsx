import { ArrowRight } from 'lucide-react';

import { Button } from '@alumni/ui';

import { Link } from '@/shared/navigation';
import { BookDemoButton } from '@/widgets/book-demo';
import { WaitlistButton } from '@/widgets/early-access';

export interface Visitor {
  isSignedIn: boolean;
  bookingUrl: string | undefined;
}

interface StartButtonsProps {
  href: string;
  label: string;
  /** Absent where no demo is offered. */
  demo?: Pick<Visitor, 'bookingUrl'>;
  offersWaitlist?: boolean;
}

export const StartButtons = ({ href, label, demo, offersWaitlist }: StartButtonsProps) => (
  // Stacked on a phone, where wrapping would change as the font arrives.
  <div className="flex gap-3 max-sm:flex-col sm:flex-wrap">
    <Button asChild size="lg">
      <Link href={href}>
        {label} <ArrowRight aria-hidden />
      </Link>
    </Button>
    {offersWaitlist && <WaitlistButton size="lg" />}
    {demo && <BookDemoButton url={demo.bookingUrl} size="lg" />}
  </div>
);
