import { Mail } from 'lucide-react';

import { FramedSection, Switch } from '@alumni/ui';

import { useSetTeamMail } from '@/entities/notifications';
import { useWorkspace } from '@/entities/workspace';
import { notify } from '@/shared/notify';

export const TeamMailCard = () => {
  const { team } = useWorkspace();
  const save = useSetTeamMail({ onSuccess: () => notify.success('Mail setting saved.') });
  return (
    <FramedSection title="Team mail" icon={<Mail />} className="mt-10">
      <Switch
        className="p-5"
        checked={team.onlyAdminsMailAll}
        onChange={(isOn) => save.mutate({ onlyAdminsMailAll: isOn })}
        hint="Other members' announcements, events and jobs still appear, but send no email. They can still write to their own event's attendees."
      >
        Only admins email everyone
      </Switch>
    </FramedSection>
  );
};
