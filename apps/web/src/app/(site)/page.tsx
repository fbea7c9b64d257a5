import { settings } from '@alumni/core/platform/settings';

import { currentAccount, publicPage } from '@/app/_server';
import { LandingPage } from '@/views/landing';

export const metadata = publicPage({ absolute: 'Athlete Alumni: Connect Now, Win Forever' });

const Page = async () => {
  const isSignedIn = (await currentAccount()) !== null;
  const { bookingUrl, introVideoFile, testimonials } = settings();
  return (
    <LandingPage
      isSignedIn={isSignedIn}
      bookingUrl={bookingUrl}
      hasVideo={Boolean(introVideoFile)}
      testimonials={testimonials}
    />
  );
};

export default Page;
