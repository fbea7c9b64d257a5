import { Link } from '@/shared/navigation';
import {
  ClosingBanner,
  OperatorVideo,
  ProductScreen,
  StartButtons,
  type Visitor,
} from '@/widgets/product-tour';

import { AudienceCards } from '../AudienceCards';
import { FeatureGrid } from '../FeatureGrid';
import { LandingSection } from '../LandingSection';
import { QuestionList } from '../QuestionList';
import { SportsGrid } from '../SportsGrid';
import { type Testimonial, TestimonialList } from '../TestimonialList';

interface LandingPageProps extends Visitor {
  hasVideo: boolean;
  testimonials: Testimonial[];
}

export const LandingPage = ({
  isSignedIn,
  bookingUrl,
  hasVideo,
  testimonials,
}: LandingPageProps) => {
  const start = isSignedIn ? (
    <StartButtons href="/teams" label="View My Teams" offersWaitlist />
  ) : (
    <StartButtons href="/auth" label="Get Started" demo={{ bookingUrl }} offersWaitlist />
  );

  return (
    <div className="space-y-16 pb-8 wide:space-y-20">
      <section className="grid items-center gap-10 pt-4 wide:grid-cols-[5fr_6fr] wide:pt-10">
        <div className="space-y-6">
          <p className="label-mono text-subtle">Students · Alumni · Coaches</p>
          <h1 className="font-scoreboard text-[clamp(1.5rem,6.6vw,2.25rem)] leading-[1.5]">
            Connect Now,{' '}
            <span className="mt-1 block w-fit inverse px-[0.3em] pt-[0.15em]">Win Forever</span>
          </h1>
          <p className="max-w-lg text-lg leading-relaxed">
            A private network for one college team. Everyone who ever wore the jersey, in one
            directory and on one map.
          </p>
          {start}
          <p className="max-w-lg text-subtle">
            Free during early access. Only your teammates can see you. To start a team, request a
            code and we will email it. To join one, ask a teammate for its link.{' '}
            <Link href="/how-to-use" className="text-ink underline">
              See how to use it
            </Link>
            .
          </p>
        </div>
        <ProductScreen name="directory" eager />
      </section>

      <LandingSection label="Who it is for" title="Three questions, each answered in one search">
        <AudienceCards />
      </LandingSection>
      <LandingSection label="D1 · D2 · D3 · NAIA" title="For these varsity sports, and every other">
        <SportsGrid />
      </LandingSection>
      <LandingSection label="What you get" title="Everything a team needs to stay one">
        <FeatureGrid />
      </LandingSection>
      {hasVideo && (
        <LandingSection label="From the founder" title="Why we built it">
          <OperatorVideo name="intro" />
        </LandingSection>
      )}
      {testimonials.length > 0 && (
        <LandingSection label="Testimonials" title="What teams say">
          <TestimonialList testimonials={testimonials} />
        </LandingSection>
      )}
      <LandingSection label="FAQ" title="Before you ask">
        <QuestionList />
      </LandingSection>

      <ClosingBanner title="Get the team back together">{start}</ClosingBanner>
    </div>
  );
};
