'use client';

import { Bell } from 'lucide-react';

import type { AccountSettings } from '@alumni/domain/accounts';
import { NOTIFICATION_TOPICS, PROMPT_TOPICS } from '@alumni/domain/notifications';
import { FramedSection } from '@alumni/ui';

import { NotificationSwitch } from '../NotificationSwitch';

export const NotificationsCard = ({ notifications }: Pick<AccountSettings, 'notifications'>) => (
  <FramedSection title="Notification Preferences" icon={<Bell />}>
    <div className="divide-y divide-ink/15">
      {NOTIFICATION_TOPICS.map((kind) => {
        const isHeldOff =
          kind === 'monthly' && !PROMPT_TOPICS.some((topic) => notifications[topic]);
        return (
          <NotificationSwitch
            key={kind}
            kind={kind}
            isOn={notifications[kind] && !isHeldOff}
            disabled={isHeldOff}
          />
        );
      })}
    </div>
  </FramedSection>
);
