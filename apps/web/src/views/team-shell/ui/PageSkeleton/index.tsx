import { Skeleton, cn } from '@alumni/ui';

/** The blocks that a page is made of, and how they are laid out. */
interface Shape {
  blocks: string[];
  layout?: string;
  isNarrow?: boolean;
}

const times = (count: number, block: string) => Array<string>(count).fill(block);

const FORM: Shape = { blocks: times(2, 'h-72'), isNarrow: true };
const CARDS: Shape = {
  blocks: ['col-span-full h-10', ...times(8, 'h-64')],
  layout: 'grid-cols-2 md:grid-cols-4',
};

const SHAPES: Record<string, Shape> = {
  '': { blocks: ['h-56 wide:h-96', 'h-40'] },
  directory: CARDS,
  historical: CARDS,
  recommended: { blocks: times(8, 'h-72'), layout: 'sm:grid-cols-2 xl:grid-cols-4' },
  maps: { blocks: ['h-10', 'h-[70dvh] wide:h-150'] },
  events: { blocks: times(3, 'h-48') },
  jobs: { blocks: times(4, 'h-64'), layout: 'md:grid-cols-2' },
  roles: { blocks: times(3, 'h-40') },
  inbox: { blocks: ['h-10', ...times(4, 'h-16')], isNarrow: true },
};

/** `section` is empty for Home, which has no page header. */
export const PageSkeleton = ({ section }: { section: string }) => {
  const { blocks, layout, isNarrow } = SHAPES[section] ?? FORM;
  return (
    <div
      role="status"
      aria-label="Loading"
      className={cn('sticky top-20', isNarrow && 'mx-auto max-w-3xl')}
    >
      {section && (
        <div className="mb-6 space-y-2 border-b-2 pb-4 titled:hidden">
          <Skeleton className="h-4 w-64" />
          <Skeleton className="h-5.5 w-40" />
        </div>
      )}
      <div className={cn('grid gap-4', layout)}>
        {blocks.map((block, index) => (
          <Skeleton key={index} className={block} />
        ))}
      </div>
    </div>
  );
};
