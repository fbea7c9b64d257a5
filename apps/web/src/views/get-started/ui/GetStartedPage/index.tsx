import { PageTop } from '@alumni/ui';

import { FirstSteps } from '@/widgets/first-steps';

export const GetStartedPage = ({ firstName }: { firstName: string }) => (
  <div className="mx-auto max-w-4xl">
    <PageTop trail={[`Welcome, ${firstName}`]} title="Let's get you connected!" />
    <FirstSteps />
  </div>
);
