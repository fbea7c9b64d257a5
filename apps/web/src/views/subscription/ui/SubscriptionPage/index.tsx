import { BadgeCheck, CreditCard, ReceiptText } from 'lucide-react';

import { Fact, FactGrid, FramedSection } from '@alumni/ui';

import { PlanSummary } from '@/entities/teams';
import { TeamPageTop } from '@/entities/workspace';
import { LocalTime } from '@/shared/ui';

export const SubscriptionPage = ({ startedAt }: { startedAt: string }) => (
  <div className="mx-auto max-w-3xl">
    <TeamPageTop title="Manage Subscription" />
    <div className="space-y-6">
      <FramedSection title="Current Plan" icon={<BadgeCheck />}>
        <PlanSummary />
      </FramedSection>
      <FramedSection title="Payment Method" icon={<CreditCard />}>
        <p className="p-5 text-base font-medium">None required</p>
      </FramedSection>
      <FramedSection title="Billing History" icon={<ReceiptText />}>
        <FactGrid className="sm:grid-cols-3">
          <Fact label="Date">
            <LocalTime value={startedAt} />
          </Fact>
          <Fact label="Plan">Early Access</Fact>
          <Fact label="Amount">$0.00</Fact>
        </FactGrid>
      </FramedSection>
      <p className="text-center text-base text-subtle">
        Thank you for being one of our first teams!
      </p>
    </div>
  </div>
);
