'use client';

import { useState } from 'react';

import { useQuery } from '@tanstack/react-query';

import { noticeText } from '@alumni/domain/notices';
import { Button, Notice } from '@alumni/ui';

import { noticesQuery, useDismissNotice } from '@/entities/notices';
import { LocalTime } from '@/shared/ui';

/** Why a team is not listed. `wasTurnedAway` is for someone who has just tried a team's page. */
export const TeamNotices = ({ wasTurnedAway }: { wasTurnedAway: boolean }) => {
  const { data, refetch } = useQuery(noticesQuery);
  const notices = data?.items ?? [];
  const [isUnexplained] = useState(wasTurnedAway && notices.length === 0);
  const dismiss = useDismissNotice({ onSettled: () => refetch() });

  return (
    <div aria-live="polite" className="space-y-3 not-empty:mb-6">
      {isUnexplained && (
        <Notice>
          That page belongs to a team that you are not on. To join it, ask a teammate for its
          invite.
        </Notice>
      )}
      {notices.map((notice) => (
        <Notice key={notice.id}>
          <div className="flex flex-wrap items-center justify-between gap-x-4 gap-y-2">
            <p className="min-w-0 grow basis-64">
              {noticeText(notice)}{' '}
              <span className="text-subtle">
                <LocalTime value={notice.createdAt} />
              </span>
            </p>
            <Button
              variant="outline"
              size="sm"
              aria-label={`Dismiss the notice about ${notice.teamTitle}`}
              disabled={dismiss.isPending}
              onClick={() => dismiss.mutate({ noticeId: notice.id })}
            >
              Dismiss
            </Button>
          </div>
        </Notice>
      ))}
    </div>
  );
};
