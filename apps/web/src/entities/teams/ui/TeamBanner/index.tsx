import { Trophy } from 'lucide-react';

import { cn } from '@alumni/ui';

interface TeamBannerProps {
  src: string | null;
  loading?: 'lazy';
  className?: string;
}

/** A team's 3:1 picture, or jersey stripes until it has one. */
export const TeamBanner = ({ src, loading, className }: TeamBannerProps) =>
  src ? (
    <img
      src={src}
      alt=""
      loading={loading}
      className={cn('aspect-3/1 w-full bg-muted object-cover', className)}
    />
  ) : (
    <div
      aria-hidden
      className={cn(
        'grid aspect-3/1 w-full place-items-center bg-[repeating-linear-gradient(-55deg,#000_0_28px,#262626_28px_56px)]',
        className,
      )}
    >
      <Trophy className="size-10 text-page" strokeWidth={1.5} />
    </div>
  );
