import { PageTop } from '@alumni/ui';

import { ClosingBanner, OperatorVideo, StartButtons, type Visitor } from '@/widgets/product-tour';

import { IllustratedSteps, type Step } from '../IllustratedSteps';

const STEPS: Step[] = [
  {
    screen: 'invite',
    title: 'One person starts the team',
    text: 'A coach or an alum creates it in a few minutes, then invites the old roster by email, or passes on a link, a code or a QR code for the locker-room wall.',
  },
  {
    screen: 'directory',
    title: 'Every class lands in one directory',
    text: 'Students, alumni and coaches each fill in a short profile. Anyone on the team can search them all, and nobody outside it can.',
  },
  {
    screen: 'map',
    title: 'You see where everyone ended up',
    text: 'Moving to Denver, or playing away in Boston? The map shows who is there, and puts a Message button beside each name.',
  },
  {
    screen: 'events',
    title: 'The team keeps meeting',
    text: 'Reunions, job leads and announcements reach everyone they should, in the app and by email.',
  },
];

export const AboutPage = ({
  isSignedIn,
  bookingUrl,
  hasVideo,
}: Visitor & { hasVideo: boolean }) => (
  <div className="mx-auto max-w-5xl space-y-10">
    <PageTop
      trail={['Athlete Alumni', 'About']}
      title={hasVideo ? 'Watch the Video' : 'See How It Works'}
    />
    {hasVideo ? <OperatorVideo name="intro" /> : <IllustratedSteps steps={STEPS} />}
    <ClosingBanner title="Your team is next">
      <StartButtons
        href={isSignedIn ? '/teams' : '/auth'}
        label={isSignedIn ? 'My Teams' : 'Get Started Now'}
        demo={{ bookingUrl }}
        offersWaitlist
      />
    </ClosingBanner>
  </div>
);
