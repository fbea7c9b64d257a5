'use client';

import { useRouter } from 'next/navigation';
import { type ComponentProps, type MouseEvent, startTransition, use } from 'react';

import { SetDestinationContext } from '../navigation-context';

type LinkProps = Omit<ComponentProps<'a'>, 'target' | 'download'> & { href: string };

const asksForAnotherTab = (click: MouseEvent) =>
  click.metaKey || click.ctrlKey || click.shiftKey || click.altKey;

/**
 * A link within the app. Every page is rendered per request, so `next/link` has nothing to
 * prefetch, and would add 3 KB to every page.
 */
export const Link = ({ onClick, ...props }: LinkProps) => {
  const router = useRouter();
  const setDestination = use(SetDestinationContext);

  const follow = (click: MouseEvent<HTMLAnchorElement>) => {
    onClick?.(click);
    if (click.defaultPrevented || asksForAnotherTab(click)) return;
    click.preventDefault();
    // The transition lasts until the page arrives.
    startTransition(() => {
      setDestination?.(props.href);
      router.push(props.href);
    });
  };
  return <a {...props} onClick={follow} />;
};
