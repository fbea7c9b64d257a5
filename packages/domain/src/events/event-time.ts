/** People say "EST" all year, so a label stands for a zone, with its summer time. */
export const EVENT_ZONES = {
  EST: { name: 'Eastern', iana: 'America/New_York' },
  CST: { name: 'Central', iana: 'America/Chicago' },
  MST: { name: 'Mountain', iana: 'America/Denver' },
  AZ: { name: 'Arizona', iana: 'America/Phoenix' },
  PST: { name: 'Pacific', iana: 'America/Los_Angeles' },
  AKST: { name: 'Alaska', iana: 'America/Anchorage' },
  HST: { name: 'Hawaii', iana: 'Pacific/Honolulu' },
} as const;

export type ZoneLabel = keyof typeof EVENT_ZONES;

export const ZONE_LABELS = Object.keys(EVENT_ZONES) as ZoneLabel[];

const isLabel = (timezone: string): timezone is ZoneLabel => Object.hasOwn(EVENT_ZONES, timezone);

/** An event's time zone is one of the labels, or an IANA name. */
export const ianaZoneOf = (timezone: string): string =>
  isLabel(timezone) ? EVENT_ZONES[timezone].iana : timezone;

export const zoneName = (timezone: string): string =>
  isLabel(timezone) ? EVENT_ZONES[timezone].name : timezone.replaceAll('_', ' ');

/** Abbreviations such as "BST" are refused, since the runtime reads that one as Bangladesh. */
export const isEventZone = (timezone: string): boolean => {
  if (isLabel(timezone) || timezone === 'UTC') return true;
  try {
    new Intl.DateTimeFormat('en-US', { timeZone: timezone });
    return timezone.includes('/');
  } catch {
    return false;
  }
};

interface EventTime {
  startsAt: string;
  endsAt?: string | null;
  timezone: string;
}

const formats = new Map<string, Intl.DateTimeFormat>();

/** Making a format costs far more than using it, so each zone keeps its own. */
const formatIn = (timezone: string) => {
  const timeZone = ianaZoneOf(timezone).toLowerCase();
  const format =
    formats.get(timeZone) ??
    new Intl.DateTimeFormat('en-US', {
      timeZone,
      weekday: 'short',
      month: 'short',
      day: 'numeric',
      year: 'numeric',
      hour: 'numeric',
      minute: '2-digit',
      timeZoneName: 'short',
    });
  formats.set(timeZone, format);
  return format;
};

/** The date and time where the event is, piece by piece. */
export const eventTimeParts = ({ startsAt, timezone }: EventTime) => {
  const parts = formatIn(timezone).formatToParts(new Date(startsAt));
  return Object.fromEntries(parts.map(({ type, value }) => [type, value])) as Record<
    Intl.DateTimeFormatPartTypes,
    string
  >;
};

const dayAndTime = (startsAt: string, timezone: string) => {
  const { weekday, month, day, year, hour, minute, dayPeriod, timeZoneName } = eventTimeParts({
    startsAt,
    timezone,
  });
  return {
    day: `${weekday}, ${month} ${day}, ${year}`,
    time: `${hour}:${minute} ${dayPeriod}`,
    zone: timeZoneName,
  };
};

/** "Sat, Jul 10, 2027 at 7:00 PM EDT". Servers and browsers punctuate differently, so we do it. */
export const formatEventTime = ({ startsAt, endsAt, timezone }: EventTime): string => {
  const start = dayAndTime(startsAt, timezone);
  if (!endsAt) return `${start.day} at ${start.time} ${start.zone}`;
  const end = dayAndTime(endsAt, timezone);
  return end.day === start.day
    ? `${start.day}, ${start.time} to ${end.time} ${end.zone}`
    : `${start.day} at ${start.time} to ${end.day} at ${end.time} ${end.zone}`;
};
