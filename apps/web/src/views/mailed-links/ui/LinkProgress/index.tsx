import { LoaderCircle } from 'lucide-react';

import { hasErrorCode } from '@alumni/domain/errors';
import { Button, Notice } from '@alumni/ui';

import { Link } from '@/shared/navigation';

interface LinkProgressProps {
  query: { error: Error | null; isFetching: boolean; refetch: () => unknown };
  waiting: string;
  /** Why a link may be refused, and where to go from there. */
  advice: string;
  exit: { label: string; href: string };
}

/** A mailed link while it is checked, or once that has failed. */
export const LinkProgress = ({ query, waiting, advice, exit }: LinkProgressProps) => {
  const { error, isFetching, refetch } = query;
  if (!error || isFetching) {
    return (
      <p role="status" className="flex items-center gap-3 text-base">
        <LoaderCircle aria-hidden className="size-5 animate-spin" /> {waiting}
      </p>
    );
  }

  const isRefused = hasErrorCode(error, 'gone', 'invalid', 'conflict');
  return (
    <div className="grid gap-4">
      <Notice tone="danger">{error.message}</Notice>
      {isRefused ? <p>{advice}</p> : <Button onClick={() => void refetch()}>Retry</Button>}
      <Button asChild variant={isRefused ? 'solid' : 'outline'}>
        <Link href={exit.href}>{exit.label}</Link>
      </Button>
    </div>
  );
};
