import { useWatch } from 'react-hook-form';

import { TEAM_LIMITS, type TeamValues } from '@alumni/domain/teams';

import { TextField } from '../TextField';

const EXAMPLES = ['e.g. Schedule and results', 'e.g. Instagram'];

export const QuickLinkFields = () =>
  useWatch<{ team: TeamValues }, 'team.links'>({ name: 'team.links' }).map((_, slot) => (
    <div key={slot} className="grid gap-x-5 gap-y-3 px-5 py-4 sm:grid-cols-[2fr_3fr]">
      <TextField
        name={`team.links.${slot}.title`}
        label={`Link ${slot + 1} title`}
        max={TEAM_LIMITS.linkTitle}
        placeholder={EXAMPLES[slot]}
      />
      <TextField
        name={`team.links.${slot}.url`}
        label={`Link ${slot + 1} address`}
        inputMode="url"
      />
    </div>
  ));
