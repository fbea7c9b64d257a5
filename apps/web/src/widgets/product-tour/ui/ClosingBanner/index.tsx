import type { ReactNode } from 'react';

export const ClosingBanner = ({ title, children }: { title: string; children: ReactNode }) => (
  <section className="flex flex-wrap items-center justify-between gap-6 inverse p-6 max-sm:*:grow sm:p-10">
    <h2 className="font-scoreboard text-base leading-relaxed sm:text-xl">{title}</h2>
    {children}
  </section>
);
