import { cn } from '../lib/cn';

const SIZES = {
  sm: 'size-8 border text-xs',
  md: 'size-10 border text-sm',
  lg: 'size-16 border-2 text-xl',
  xl: 'size-28 border-2 text-4xl',
};

interface AvatarProps {
  name: string;
  src?: string | null;
  /** 32, 40, 64 or 112 pixels. */
  size?: keyof typeof SIZES;
  className?: string;
}

const initialsOf = (name: string) => {
  // A "Jr." or a "III" stays with the surname before it.
  const letters = name.split(/ (?![JS]r\.?$|I[IV]+$)/).flatMap((word) => /\p{L}/u.exec(word) ?? []);
  return [letters.shift(), letters.pop()].join('');
};

/** Decorative: show the name beside it. */
export const Avatar = ({ name, src, size = 'md', className }: AvatarProps) => {
  const props = {
    'aria-hidden': true,
    'data-initials': initialsOf(name),
    className: cn(
      'relative inline-block shrink-0 overflow-hidden bg-muted object-cover align-middle font-bold text-ink uppercase select-none',
      // An image draws its ::before only when it fails to load, so the initials stand in for it.
      'before:absolute before:inset-0 before:grid before:place-items-center before:bg-inherit before:content-[attr(data-initials)]',
      SIZES[size],
      className,
    ),
  };
  return src ? <img src={src} alt="" loading="lazy" {...props} /> : <span {...props} />;
};
