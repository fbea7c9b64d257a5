'use client';

import { Card, PageTop } from '@alumni/ui';

import { feedbackQuery, useConsoleList } from '@/entities/operator';
import { LocalTime } from '@/shared/ui';
import { ConsoleList } from '@/widgets/console-list';

export const FeedbackListPage = () => (
  <>
    <PageTop trail={['Operator', 'From users']} title="Feedback" />
    <ConsoleList
      list={useConsoleList(feedbackQuery)}
      searchLabel="Search by words, name or email"
      errorTitle="Error Loading Feedback"
      empty="Nobody has sent feedback yet."
    >
      {({ items }) => (
        <Card asChild shadow>
          <ul aria-label="Feedback" className="divide-y divide-ink/15">
            {items.map(({ id, name, email, content, sentAt }) => (
              <li
                key={id}
                className="grid gap-x-8 gap-y-2 p-5 wrap-anywhere md:grid-cols-[16rem_1fr]"
              >
                <div>
                  <p className="font-bold">{name}</p>
                  <p className="text-subtle">{email}</p>
                  <p className="mt-1 label-mono text-subtle">
                    <LocalTime value={sentAt} withTime />
                  </p>
                </div>
                <p className="max-w-prose text-base whitespace-pre-line">{content}</p>
              </li>
            ))}
          </ul>
        </Card>
      )}
    </ConsoleList>
  </>
);
