'use client';

import { Bell } from 'lucide-react';

import { type AccountSettings, NOTIFICATION_KINDS } from '@alumni/domain/accounts';
import { FramedSection } from '@alumni/ui';

import { NotificationSwitch } from '../NotificationSwitch';

export const NotificationsCard = ({ notifications }: Pick<AccountSettings, 'notifications'>) => (
  <FramedSection title="Notification Preferences" icon={<Bell />}>
    <div className="divide-y divide-ink/15">
      {NOTIFICATION_KINDS.map((kind) => (
        <NotificationSwitch key={kind} kind={kind} isOn={notifications[kind]} />
      ))}
    </div>
  </FramedSection>
);
