import type { Team } from '@alumni/domain/teams';

const figure = (count: number, one: string, many: string) => ({
  value: count.toLocaleString('en-US'),
  label: count === 1 ? one : many,
});

export const Scoreboard = ({ team }: { team: Team }) => (
  <dl className="grid grid-cols-2 gap-px overflow-hidden inverse sm:grid-cols-4">
    {[
      figure(team.memberCount, 'Member', 'Members'),
      figure(team.countsByType.alumni, 'Alum', 'Alumni'),
      figure(team.countsByType.student, 'Student', 'Students'),
      { value: team.foundedYear, label: 'Founded' },
    ].map(({ value, label }) => (
      <div key={label} className="space-y-2 px-5 py-4 ring ring-hover sm:px-6">
        <dt className="label-mono text-subtle">{label}</dt>
        <dd className="font-scoreboard text-xl leading-none">{value}</dd>
      </div>
    ))}
  </dl>
);
