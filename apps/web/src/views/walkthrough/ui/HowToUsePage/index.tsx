import { PageTop } from '@alumni/ui';

import { ClosingBanner, OperatorVideo, StartButtons } from '@/widgets/product-tour';

import { IllustratedSteps, type Step } from '../IllustratedSteps';

const STEPS: Step[] = [
  {
    screen: 'directory',
    title: 'Find a teammate',
    text: "Open Directory and type what you remember: a name, a city, a company, a class year such as '98, or a jersey number such as #12. On a phone, the main pages are in the bar at the bottom.",
  },
  {
    screen: 'profile',
    title: 'Say hello',
    text: 'Choose a card to read the whole profile, then Message. They get an email, and their answer arrives in your Inbox.',
  },
  {
    screen: 'map',
    title: 'See who is nearby',
    text: 'Open Maps and choose a marker, or use Near to list everyone within a drive of any city.',
  },
  {
    screen: 'events',
    title: 'Show up',
    text: 'Choose Count Me In on an event, or post your own. Job Board works the same way.',
  },
  {
    screen: 'invite',
    title: 'Bring the others',
    text: 'Choose Invite at the top of any page, and send the message to a teammate who is missing.',
  },
];

export const HowToUsePage = ({ hasVideo }: { hasVideo: boolean }) => (
  <div className="mx-auto max-w-5xl space-y-10">
    <PageTop trail={['Athlete Alumni', 'Help']} title="How to Use" />
    {hasVideo ? <OperatorVideo name="how-to" /> : <IllustratedSteps steps={STEPS} />}
    <ClosingBanner title="Now go say hello">
      <StartButtons href="/teams" label="My Teams" />
    </ClosingBanner>
  </div>
);
