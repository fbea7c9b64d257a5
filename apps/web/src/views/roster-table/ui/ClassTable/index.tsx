import type { ClassCoverage } from '@alumni/domain/roster';
import {
  ProgressBar,
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableHeaderCell,
  TableRow,
} from '@alumni/ui';

import { classTitle } from '../../lib/class-title';

const COUNTS = {
  invited: 'Invited',
  noAddress: 'No address',
  joinedThisMonth: 'Joined this month',
} as const;
const COUNT_NAMES = Object.keys(COUNTS) as (keyof typeof COUNTS)[];

const TIGHT = 'max-sm:px-2';

interface ClassTableProps {
  classes: ClassCoverage[];
  onOpen: (year: number) => void;
}

export const ClassTable = ({ classes, onOpen }: ClassTableProps) => (
  <Table label="Who has joined, by class">
    <TableHead>
      <TableRow>
        <TableHeaderCell className={TIGHT}>Class</TableHeaderCell>
        <TableHeaderCell className={TIGHT}>Joined</TableHeaderCell>
        {COUNT_NAMES.map((count) => (
          <TableHeaderCell
            key={count}
            className="py-1 text-right whitespace-normal max-sm:px-1 max-sm:tracking-normal"
          >
            {COUNTS[count]}
          </TableHeaderCell>
        ))}
      </TableRow>
    </TableHead>
    <TableBody>
      {classes.map(({ year, joined, living, ...counts }) => (
        <TableRow key={year}>
          <TableCell className={TIGHT}>
            {year ? (
              <button
                type="button"
                aria-label={classTitle(year)}
                className="min-h-8 text-link font-bold"
                onClick={() => onOpen(year)}
              >
                {year}
              </button>
            ) : (
              'None'
            )}
          </TableCell>
          <TableCell className={TIGHT}>
            <div className="flex items-center gap-3">
              <span className="whitespace-nowrap sm:w-24">
                {joined} of {living}
              </span>
              <ProgressBar
                label={`${classTitle(year)} joined`}
                value={joined}
                max={living}
                className="h-4 w-40 text-joined max-sm:hidden"
              />
            </div>
          </TableCell>
          {COUNT_NAMES.map((count) => (
            <TableCell key={count} className={`${TIGHT} text-right`}>
              {counts[count]}
            </TableCell>
          ))}
        </TableRow>
      ))}
    </TableBody>
  </Table>
);
