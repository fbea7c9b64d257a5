import { cn } from '@alumni/ui';

/** Pictures of the demo, made by `scripts/capture-screens.ts`. */
const SCREENS = {
  directory: 'The directory: a search box over the teammates that it found.',
  profile: "A teammate's profile, with what you have in common and a Message button.",
  map: 'A map of the United States, with markers counting the teammates in each area.',
  events: 'Upcoming team events, each with a Count Me In button.',
  invite: "The Invite dialog, with the team's code, a message to copy and a QR code.",
};

export type ScreenName = keyof typeof SCREENS;

interface ProductScreenProps {
  name: ScreenName;
  /** For a picture in view when the page opens. */
  eager?: boolean;
  className?: string;
}

export const ProductScreen = ({ name, eager, className }: ProductScreenProps) => (
  <figure className={cn('min-w-0 frame shadow-hard-lg', className)}>
    <figcaption className="flex justify-between gap-3 inverse px-3 py-2 label-mono">
      <span>{name}</span> <span className="text-subtle">Fictional team</span>
    </figcaption>
    <picture>
      <source
        media="(max-width: 639px)"
        srcSet={`/screens/${name}-phone.webp`}
        width={390}
        height={640}
      />
      <img
        src={`/screens/${name}.webp`}
        alt={SCREENS[name]}
        width={1280}
        height={800}
        loading={eager ? 'eager' : 'lazy'}
        fetchPriority={eager ? 'high' : undefined}
        className="w-full"
      />
    </picture>
  </figure>
);
