'use client';

import { useQueryClient } from '@tanstack/react-query';

import type { NotificationTopic } from '@alumni/domain/notifications';
import { Switch } from '@alumni/ui';

import { accountSettingsQuery, useSetNotifications } from '@/entities/accounts';
import { useIsHydrated } from '@/shared/hooks';
import { notify } from '@/shared/notify';

const WORDING: Record<NotificationTopic, { label: string; hint: string }> = {
  messages: { label: 'Messages', hint: 'Email me when a teammate writes to me.' },
  announcements: { label: 'Announcements', hint: 'Email me when one is posted for me.' },
  events: {
    label: 'Events',
    hint: 'Email me when an event is posted. If one I attend moves or is cancelled, I am told either way.',
  },
  jobs: { label: 'Jobs', hint: 'Email me when a new job is posted.' },
  monthly: {
    label: 'Monthly news',
    hint: 'Email me new teammates from my years, coming events and new jobs. It is off while all the others are.',
  },
};

interface NotificationSwitchProps {
  kind: NotificationTopic;
  isOn: boolean;
  disabled: boolean;
}

/** Saves as it is switched, and goes back if that fails. */
export const NotificationSwitch = ({ kind, isOn, disabled }: NotificationSwitchProps) => {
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
      disabled={!useIsHydrated() || disabled}
      checked={(save.isPending ? save.variables?.[kind] : undefined) ?? isOn}
      onChange={(wanted) => save.mutate({ [kind]: wanted })}
    >
      {WORDING[kind].label}
    </Switch>
  );
};
