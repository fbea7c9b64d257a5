'use client';

import { useQueryClient } from '@tanstack/react-query';

import type { NotificationKind } from '@alumni/domain/accounts';
import { Switch } from '@alumni/ui';

import { accountSettingsQuery, useSetNotifications } from '@/entities/accounts';
import { useIsHydrated } from '@/shared/hooks';
import { notify } from '@/shared/notify';

const WORDING: Record<NotificationKind, { label: string; hint: string }> = {
  messages: { label: 'Messages', hint: 'Email me when a teammate writes to me.' },
  announcements: { label: 'Announcements', hint: 'Email me when one is posted for me.' },
  events: { label: 'Events', hint: 'Email me when an event is posted, or one I attend changes.' },
  jobs: { label: 'Jobs', hint: 'Email me when a new job is posted.' },
};

/** Saves as it is switched, and goes back if that fails. */
export const NotificationSwitch = ({ kind, isOn }: { kind: NotificationKind; isOn: boolean }) => {
  const client = useQueryClient();
  const save = useSetNotifications({
    // Quick flips reach the server in the order they were made.
    scope: { id: `notify-${kind}` },

    onSuccess: () => notify.success('Notification preferences saved successfully!'),
    failure: () => 'There was a problem saving your preferences. Please try again.',
    onSettled: () => client.invalidateQueries(accountSettingsQuery),
  });

  return (
    <Switch
      className="px-5 py-3"
      hint={WORDING[kind].hint}
      disabled={!useIsHydrated()}
      checked={(save.isPending ? save.variables?.[kind] : undefined) ?? isOn}
      onChange={(wanted) => save.mutate({ [kind]: wanted })}
    >
      {WORDING[kind].label}
    </Switch>
  );
};
