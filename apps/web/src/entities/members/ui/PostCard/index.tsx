import type { ReactNode } from 'react';

import type { MemberSummary } from '@alumni/domain/members';
import { Card, cn } from '@alumni/ui';

import { MemberByline } from '../MemberByline';

interface PostCardProps {
  author: MemberSummary | null;
  /** Under the author's name. */
  detail?: ReactNode;
  actions?: ReactNode;
  className?: string;
  children: ReactNode;
}

/** Something a member posted, over a foot that says who did and offers what can be done with it. */
export const PostCard = ({ author, detail, actions, className, children }: PostCardProps) => (
  <Card asChild className={cn('flex h-full flex-col', className)}>
    <article>
      <div className="flex-1 space-y-3 p-5 wrap-anywhere">{children}</div>
      <div className="flex flex-wrap items-center justify-between gap-3 border-t border-ink/15 px-5 py-3">
        <MemberByline member={author} detail={detail} />
        <div className="flex max-w-full flex-wrap items-center gap-2 wrap-anywhere">{actions}</div>
      </div>
    </article>
  </Card>
);
