import { Button } from '@alumni/ui';

import { useIsHydrated } from '@/shared/hooks';
import { Link } from '@/shared/navigation';

interface SaveActionsProps {
  backHref: string;
  label: string;
  isSaving: boolean;
}

/** The buttons of a `LongForm` that is a page of its own. */
export const SaveActions = ({ backHref, label, isSaving }: SaveActionsProps) => (
  <>
    <Button asChild variant="outline" size="lg">
      <Link href={backHref}>Back</Link>
    </Button>
    <Button type="submit" size="lg" disabled={!useIsHydrated()} pending={isSaving}>
      {label}
    </Button>
  </>
);
