'use client';

import type { FeedbackRow } from '@alumni/domain/operator';
import { Badge, Button, Card, PageTop } from '@alumni/ui';

import { feedbackQuery, useConsoleList, useMarkFeedback } from '@/entities/operator';
import { type RowInPlace, useRowsInPlace } from '@/shared/hooks';
import { LocalTime, RowOutcome, Rows } from '@/shared/ui';
import { ConsoleList } from '@/widgets/console-list';

const FeedbackItem = ({ item, isGone }: RowInPlace<FeedbackRow>) => {
  const { id, name, email, content, sentAt, isDone } = item;
  const mark = useMarkFeedback();
  const outcome = mark.variables?.isDone ? 'Marked done' : 'Opened again';
  return (
    <li className="grid gap-x-8 gap-y-2 p-5 wrap-anywhere md:grid-cols-[16rem_1fr_8rem]">
      <div>
        <p className="font-bold">{name ?? 'A visitor (address not checked)'}</p>
        <a
          className="text-subtle underline"
          href={`mailto:${encodeURIComponent(email).replace('%40', '@')}`}
        >
          {email}
        </a>
        <p className="mt-1 label-mono text-subtle">
          <LocalTime value={sentAt} withTime /> {isDone && <Badge variant="solid">Done</Badge>}
        </p>
      </div>
      <p className="max-w-prose text-base whitespace-pre-line">{content}</p>
      <div className="md:justify-self-end">
        {isGone ? (
          <RowOutcome>{mark.isIdle ? 'Moved' : outcome}</RowOutcome>
        ) : (
          <Button
            variant="outline"
            size="sm"
            pending={mark.isPending}
            onClick={() => mark.mutate({ feedbackId: id, isDone: !isDone })}
          >
            {isDone ? 'Reopen' : 'Mark Done'}
          </Button>
        )}
      </div>
    </li>
  );
};

const FeedbackItems = ({ items }: { items: FeedbackRow[] }) => (
  <Card shadow>
    <Rows aria-label="Feedback">
      {useRowsInPlace(items).map((row) => (
        <FeedbackItem key={row.item.id} {...row} />
      ))}
    </Rows>
  </Card>
);

export const FeedbackListPage = () => {
  const list = useConsoleList(feedbackQuery);
  return (
    <>
      <PageTop trail={['Operator', 'From users and visitors']} title="Feedback" />
      <ConsoleList
        list={list}
        searchLabel="Search by words, name or email"
        statuses={{ open: 'Open', done: 'Done' }}
        errorTitle="Error Loading Feedback"
        empty="Nobody has sent feedback yet."
      >
        {({ items }) => <FeedbackItems key={list.viewKey} items={items} />}
      </ConsoleList>
    </>
  );
};
