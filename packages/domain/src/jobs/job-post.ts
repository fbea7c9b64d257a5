import type { MemberSummary } from '../members';

export const WORK_TYPES = ['in-person', 'hybrid', 'remote'] as const;

export type WorkType = (typeof WORK_TYPES)[number];

export const WORK_TYPE_LABELS: Record<WorkType, string> = {
  'in-person': 'In-person',
  hybrid: 'Hybrid',
  remote: 'Remote',
};

export const JOB_POST_LIMITS = { line: 120, description: 10_000 } as const;

export interface JobPost {
  id: string;
  author: MemberSummary;
  title: string;
  companyName: string;
  workType: WorkType;
  location: string | null;
  description: string;
  externalUrl: string | null;
  /** Rises with each edit. */
  revision: number;
  lastSaveId: string | null;
  createdAt: string;
}
