'use client';

import { useState } from 'react';

import { Badge, Card } from '@alumni/ui';

import { EventSummary } from '../EventSummary';

const DAYS_AHEAD = 7;

const sampleEvent = () => {
  const start = new Date();
  start.setUTCDate(start.getUTCDate() + DAYS_AHEAD);
  start.setUTCHours(23, 0, 0, 0);
  return {
    title: 'Alumni Game Night',
    description:
      'This is how your event will look. Teammates get an email about it, and say whether they are coming.',
    startsAt: start.toISOString(),
    timezone: 'EST',
    venue: null,
    location: 'Your favorite spot near campus',
  } as const;
};

/** Shown while there are no upcoming events. It is not one, so it takes no RSVP. */
export const SampleEvent = () => {
  const [event] = useState(sampleEvent);
  return (
    <Card className="space-y-3 border-dashed p-5">
      <EventSummary event={event} badge={<Badge tone="subtle">Example</Badge>} />
    </Card>
  );
};
