import { type ClassValue, clsx } from 'clsx';
import { extendTailwindMerge } from 'tailwind-merge';

/** What theme.css adds. Unless told, the library would take `text-link` and `shadow-hard` for colours. */
const merge = extendTailwindMerge<'link'>({
  extend: {
    theme: { shadow: ['hard', 'hard-lg'], spacing: ['dock'] },
    classGroups: { link: ['text-link'], 'font-size': ['label-mono'] },
  },
});

/** Joins class names; where two conflict, the later wins. */
export const cn = (...classes: ClassValue[]) => merge(clsx(classes));
