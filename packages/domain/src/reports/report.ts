export const REPORT_LIMITS = { reason: 1000, messages: 20 } as const;

export interface Report {
  id: string;
  teamTitle: string;
  reporter: string;
  subject: string;
  reason: string;
  /** Only those the reporter chose, oldest first. */
  messages: { content: string; createdAt: string }[];
  createdAt: string;
}
