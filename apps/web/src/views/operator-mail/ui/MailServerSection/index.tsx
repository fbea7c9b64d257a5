import { useQuery } from '@tanstack/react-query';
import { Send, Server } from 'lucide-react';

import type { TestMail } from '@alumni/domain/operator';
import { Button, Fact, FactGrid, FramedSection, Notice, Skeleton } from '@alumni/ui';

import { mailServerQuery, useSendTestMail } from '@/entities/operator';
import { Loaded, LocalTime } from '@/shared/ui';

const TEST_NOTICES = {
  waiting: { tone: 'info', title: 'Sending a test mail to' },
  sent: { tone: 'success', title: 'The mail server accepted your test mail to' },
  printed: {
    tone: 'info',
    title: 'Nothing left this machine. The console shows your test mail to',
  },
  failed: { tone: 'danger', title: 'The mail server did not take your test mail to' },
} as const;

const TestNotice = ({ state, recipient, answer }: TestMail) => (
  <Notice tone={TEST_NOTICES[state].tone} title={`${TEST_NOTICES[state].title} ${recipient}.`}>
    {answer && <p className="font-mono text-xs">{answer}</p>}
  </Notice>
);

export const MailServerSection = () => {
  const server = useQuery(mailServerQuery());
  const test = useSendTestMail();
  return (
    <FramedSection title="Mail server" icon={<Server aria-hidden />} className="mb-6">
      <Loaded
        query={server}
        errorTitle="Error Loading the Mail Server"
        skeleton={<Skeleton className="h-36" />}
      >
        {({ host, from, perMinute, rest, lastTest }) => (
          <>
            <FactGrid className="border-b border-hover sm:grid-cols-3">
              <Fact label="Server">{host ?? 'None: mail is printed to the console'}</Fact>
              <Fact label="From">{from}</Fact>
              <Fact label="Bulk mail">Up to {perMinute.toLocaleString('en-US')} a minute</Fact>
            </FactGrid>
            <div className="space-y-3 px-5 py-4">
              {rest && (
                <Notice tone="danger" title="All mail is on hold.">
                  <p>
                    The next try is at <LocalTime value={rest.until} withTime />, or when you send a
                    test.
                  </p>
                  {rest.reason !== lastTest?.answer && (
                    <p className="font-mono text-xs">{rest.reason}</p>
                  )}
                </Notice>
              )}
              {lastTest && !(rest && lastTest.state === 'sent') && <TestNotice {...lastTest} />}
              <Button
                variant="outline"
                pending={test.isPending || lastTest?.state === 'waiting'}
                onClick={() => test.mutate({})}
              >
                <Send aria-hidden /> Send a Test Mail
              </Button>
            </div>
          </>
        )}
      </Loaded>
    </FramedSection>
  );
};
