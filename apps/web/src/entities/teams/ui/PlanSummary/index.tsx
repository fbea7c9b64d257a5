import { Check } from 'lucide-react';

const INCLUDED = [
  'Unlimited members',
  'Team directory and map',
  'Events, job board and messages',
  'No card needed',
];

/** The one plan there is. */
export const PlanSummary = () => (
  <div className="space-y-4 p-5">
    <div className="flex flex-wrap items-baseline justify-between gap-x-6 gap-y-2">
      <h3 className="text-2xl font-bold">Early Access</h3>
      <p>
        <span className="font-scoreboard text-xl">$0.00</span>
        <span className="label-mono text-subtle">/month</span>
      </p>
    </div>
    <ul className="grid gap-2 text-base sm:grid-cols-2">
      {INCLUDED.map((feature) => (
        <li key={feature} className="flex items-center gap-2">
          <Check aria-hidden className="size-4 shrink-0" strokeWidth={3} /> {feature}
        </li>
      ))}
    </ul>
    <p className="border-t border-ink/15 pt-4 text-subtle">
      Early Access is free. We may charge for it later, and you would get ample notice first.
    </p>
  </div>
);
